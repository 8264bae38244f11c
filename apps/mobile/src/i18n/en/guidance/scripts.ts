export const scripts = {
  unpaidFees: {
    title: 'An unpaid bill',
    summary: '“Pay today or we go to court”',
    headline: 'Do not pay a bill that you don’t recognise',
    lead: 'The caller poses as a phone company or a paid website. One payment brings more demands.',
    phrases: [
      'You owe a year of fees.',
      'Pay today, or we go to court.',
      'Buy a gift card at a convenience store and read me the code.',
    ],
    steps: [
      'Hang up without giving your name or date of birth.',
      'Do not buy a gift card or send money.',
      'If you are unsure, ask your provider on the number from your own bill.',
    ],
  },
  refund: {
    title: 'A refund',
    summary: '“You can claim it at an ATM”',
    headline: 'No refund is ever paid through an ATM',
    lead: 'The caller poses as a city or pension office. The steps for “receiving” money send yours away.',
    phrases: [
      'You have a medical refund. Did our letter arrive?',
      'Today is the last day.',
      'Call me when you reach the ATM.',
    ],
    steps: [
      'Do not go to an ATM or open your online banking.',
      'Do not give your account number, balance or PIN.',
      'Hang up, and ask the office on a number that you looked up yourself.',
    ],
  },
  fakePolice: {
    title: 'Someone claiming to be the police',
    summary: '“Your account was used in a crime”',
    headline: 'The police never ask you to send money',
    lead: 'Nor do they question you, or show a warrant or a badge, in a chat app.',
    phrases: [
      'Your account was used in a crime.',
      'We will talk by video call. Tell no one.',
      'Move your money to this account so that we can examine it.',
    ],
    steps: [
      'Ask for their name and unit, then hang up, even if a real station’s number is showing.',
      'Do not join a video call, or hand over money or a card.',
      'Check on #9110, or on a station’s number that you looked up yourself.',
    ],
  },
  inspection: {
    title: 'A free inspection',
    summary: '“We’ll check your water heater”',
    headline: 'Agree to nothing on the spot',
    lead: 'Checking a water heater, fuse box or roof is the excuse for a visit, and costly work is then pressed on you.',
    phrases: [
      'We are doing free checks in your area.',
      'The city sent us.',
      'Replace it now, or it could catch fire.',
    ],
    steps: [
      'Turn down an inspection that you did not ask for.',
      'If you are unsure, call your own gas or power company.',
      'If you signed, you can usually cancel within 8 days. Call 188 soon.',
    ],
  },
  recordedVoice: {
    title: 'A recorded voice',
    summary: '“Your phone stops in two hours”',
    headline: 'Press no key, and hang up',
    lead: 'Neither the communications ministry nor NTT uses a recording to say that your line will be cut.',
    phrases: ['This phone will stop working in two hours.', 'Press 1 to speak to an operator.'],
    steps: [
      'You need not listen to the end.',
      'If you did press a key, do not give your name or date of birth.',
      'If you are unsure, ask your provider on the number from your own bill.',
    ],
  },
  relative: {
    title: 'A relative in trouble',
    summary: '“My number has changed”',
    headline: 'Call their old number and ask them',
    lead: 'The caller poses as your child or grandchild, who suddenly needs money. You cannot tell by the voice.',
    phrases: [
      'I lost my phone, so my number has changed.',
      'I lost a bag with the company’s money in it.',
      'A colleague will come to collect it.',
    ],
    steps: [
      'Hang up as soon as money comes up.',
      'Call the number that you already had, or someone else in the family.',
      'Do not hand money or a card to anyone who comes in their place.',
    ],
  },
};
