export const myReports = {
  title: 'My reports',
  caption: 'Check, reword or withdraw them',
  seeAll: 'See all my reports',
  onDetail: 'Your report',
  emptyTitle: 'No reports posted yet',
  emptyBody:
    'Look up a number, then tap Write report. An ordinary call, such as one about a delivery, helps the next person too.',
  failed: 'Could not load your reports',
  reword: 'Reword',
  rewordCaption: 'It adds no new report',
  withdraw: 'Withdraw',
  hasChanges: 'You have unsent changes',
  state: {
    visible: 'Public',
    held: 'Held',
    hidden: 'Hidden',
    draft: 'Draft',
    unconfirmed: 'Not confirmed yet',
  },
  hold: {
    insult: '{{words}} may be an insult.',
    threat: '{{words}} may be a threat.',
    hate: '{{words}} may be discriminatory.',
    obscenity: '{{words}} may be obscene.',
    full_name: '{{words}} looks like a person’s full name. A surname alone is fine.',
    address: '{{words}} looks like a street address. A city or ward alone is fine.',
    blocklist: '{{words}} is on the moderators’ list of words to check.',
    lone_reporter:
      'On a number that nobody else has reported, your third and later reports are held.',
  },
  hidden: 'A moderator has hidden this report.',
  next: {
    reword: 'Others cannot see it. Reword that part, or wait for a moderator.',
    wait: 'Others cannot see it until a moderator has read it.',
    withdraw: 'It cannot be reworded, but you can withdraw it.',
  },
};
