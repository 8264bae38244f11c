export const votes = {
  question: 'Did you answer this call?',
  answered: 'Answered',
  unanswered: 'Not answered',
  none: 'No votes yet.',
  failed: 'Your vote was not saved.',
  overLimit: 'This vote is over today’s limit, and was not saved.',
  limitReached: 'Limit reached: you can vote 50 times a day.',
};
