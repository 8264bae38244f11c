export const numberKinds = {
  withheld: {
    title: 'Withheld',
    summary: 'Calls that show no number',
    headline: 'Hear what they want, then decide',
    lead: 'Withheld, payphone and “unavailable” calls carry no number, so they cannot be looked up or labelled.',
    steps: [
      'Let voicemail take the call.',
      'If you answer, ask who is calling and why before you give your name.',
      'If it keeps happening, your phone company can refuse withheld calls for you.',
    ],
  },
  oneRing: {
    title: 'One ring',
    summary: 'Calls that stop after a ring or two',
    headline: 'Do not return a call that you did not expect',
    lead: 'Some callers leave a missed call so that you will ring back at a high rate.',
    steps: [
      'Look at how the number starts. + or 010 is abroad, and is charged as an international call.',
      'If you did call, hang up.',
      'If a demand follows, get advice before you pay.',
    ],
  },
  international: {
    title: 'International',
    summary: 'Numbers that start with + or 010',
    headline: 'Let an unexpected call from abroad ring',
    lead: 'Most numbers used in phone scams in Japan are international. If you expect no call from abroad, you need not answer or call back.',
    steps: [
      'If the caller claims to be the police, an office or a phone company, hang up and check on its official number.',
      'Press no keys for a recorded voice.',
      '+800 is international. Do not take it for Japan’s toll-free 0800.',
      'A landline that needs no international calls can have them stopped for free.',
    ],
  },
  police: {
    title: 'Numbers ending in 0110',
    summary: 'Police numbers can be faked',
    headline: 'The number does not prove that it is the police',
    lead: 'Most police stations’ numbers end in 0110. Callers imitate that, and can even make a real station’s number appear.',
    steps: [
      'Ask for the caller’s name and unit, then hang up.',
      'Check by calling #9110, or the station on a number that you looked up yourself.',
      'Do not join a video call or send money.',
    ],
  },
  mobile: {
    title: 'Mobile numbers',
    summary: 'They start with 090, 080, 070 or 060',
    headline: 'It may be a work call or a private one',
    lead: 'Couriers and sales staff call from mobiles too. A cancelled number can be given to someone else.',
    steps: [
      'If a relative says that their number has changed, check by calling the old one.',
      'Do not open a link in a text message that you did not expect.',
      'An old report may be about an earlier owner, so check its date.',
    ],
  },
  tollFree: {
    title: 'Toll-free numbers',
    summary: 'They start with 0120 or 0800',
    headline: '0800 is not the 080 of a mobile phone',
    lead: 'Help desks, sales teams and surveys all use them. That a call is free says nothing about who is calling.',
    steps: [
      'If the caller claims to be your provider, compare the number with your bill or its website.',
      'Do not read out the customer number on a bill or meter slip.',
      'Turn down an offer that you do not want clearly, and hang up.',
    ],
  },
  ip: {
    title: 'IP phone numbers',
    summary: 'They start with 050',
    headline: 'The number tells no region',
    lead: 'These calls come over the internet. Companies and individuals both use them.',
    steps: [
      'Ask for the company’s name, and see whether its website gives the same number.',
      'If a recording says that a bill is unpaid, hang up and ask your provider yourself.',
    ],
  },
  service: {
    title: '0570 and similar numbers',
    summary: 'Navi Dial and other paid lines',
    headline: 'You pay when you call them',
    lead: 'Companies and offices use 0570 for their help desks. Flat-rate plans do not cover it.',
    steps: [
      'Look on the official website for an ordinary number or a contact form.',
      'If you call, listen to the rate that is announced. Time on hold may be charged too.',
    ],
  },
};
