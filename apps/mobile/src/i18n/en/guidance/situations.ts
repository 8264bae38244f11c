export const situations = {
  missed: {
    title: 'I didn’t answer',
    summary: 'Should I call back?',
    headline: 'There is no hurry to call back',
    lead: 'If it matters, a voicemail or a letter will follow.',
    steps: [
      'Check your voicemail for a message.',
      'If you were not expecting the call, do not return it or open a link in a text.',
      'Call a company or an office on the number from its website or your own papers.',
    ],
  },
  talked: {
    title: 'I talked to them',
    summary: 'I gave nothing and paid nothing',
    headline: 'Check first, and don’t decide alone',
    lead: 'If you were rushed or told to keep it secret, that is the time to tell someone.',
    steps: [
      'Do not hand over money, a card or a PIN, whoever asks.',
      'Note the name that they gave, what they wanted, and the time.',
      'Check their story on a number that you looked up yourself.',
      'Even if you agreed to a visit, do not open the door.',
    ],
  },
  paid: {
    title: 'I gave details or paid',
    summary: 'Personal details, a card or money',
    headline: 'There is still a lot that you can do',
    lead: 'It can happen to anyone. The sooner you call, the less you stand to lose.',
    steps: [
      'Do not pay or tell them anything more.',
      'Tell the police: 110 if it is urgent, or #9110 if you only gave your name or address.',
      'Keep your call log, messages and receipts.',
      'If someone calls offering to get your money back, refuse.',
    ],
    cases: [
      {
        title: 'A bank transfer',
        body: 'After the police, call the bank that you sent it to. It can freeze the account, and what is left there may be returned.',
      },
      {
        title: 'A card or its PIN',
        body: 'Have your bank or card company stop it at once. Its number is in your passbook or on a statement.',
      },
      {
        title: 'A gift card’s code',
        body: 'Call the issuer with the receipt at hand. It may be able to stop a code that is still unused.',
      },
      {
        title: 'A password or sign-in code',
        body: 'Change the password in the official app or website, and tell that company.',
      },
      {
        title: 'Your name, address or savings',
        body: 'Tell your family, and let voicemail take your calls. Do not open the door to a stranger.',
      },
      {
        title: 'Your agreement to a contract',
        body: 'Most contracts sold by phone or at the door can be cancelled within 8 days, counting the day that you got the papers (cooling-off). Call 188 even if it is later than that.',
      },
    ],
  },
};
