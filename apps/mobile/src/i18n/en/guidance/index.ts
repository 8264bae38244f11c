import { numberKinds } from './numberKinds';
import { scripts } from './scripts';
import { situations } from './situations';

export const guidance = {
  title: 'Help with a call',
  whatToDo: 'What to do now',
  more: 'More topics',
  moreTopics: 'Common scripts and kinds of number',
  scripts: 'Common scripts',
  matchingScripts: 'If a caller said this',
  matchingScriptsNote: 'This is general advice, not about any one business or number.',
  numberKinds: 'Kinds of number',
  phrases: 'What they say',
  quoted: '“{{phrase}}”',
  steps: 'What to do',
  cases: 'Depending on what you gave',
  related: 'Read next',
  basis: 'General advice, based on what Japan’s police and consumer centres publish.',
  helplines: {
    title: 'Get advice',
    summary: '110 · #9110 · 188',
    call: 'Call {{digits}}',
    dialByHand: 'Dial {{digits}} in your phone app.',
    emergency: {
      name: 'Police emergency',
      about:
        'If you have just handed over money or a card, or someone is coming to your home. Open 24 hours.',
    },
    police: {
      name: 'Police advice line',
      about: 'When you suspect a scam. Mostly open on weekdays in the daytime. Call charges apply.',
    },
    consumer: {
      name: 'Consumer hotline',
      about:
        'For trouble with sales, contracts or bills. It reaches an advice centre near you. Call charges apply.',
    },
    international: {
      name: 'International call stop centre',
      about: 'Stops international calls to and from a landline for free.',
    },
  },
  blocking: {
    title: 'Block a number',
    summary: 'When it keeps calling',
    lead: 'Donata never stops a call. You can block a number on the phone itself.',
    deviceLabel: 'Kind of phone',
    devices: {
      ios: {
        name: 'iPhone',
        steps: [
          'Open your recent calls in the Phone app.',
          'Tap ⓘ beside the number, or the round picture on its left. Tapping the number itself may call it.',
          'Scroll to the bottom, and tap the item that starts with “Block”.',
        ],
        note: 'The same page unblocks it. The wording varies a little with the version of iOS.',
      },
      android: {
        name: 'Android',
        steps: [
          'Open your recent calls in the Phone app.',
          'Touch and hold the number.',
          'Choose “Block”.',
        ],
        note: 'The Phone app’s settings unblock it. The wording varies a little between makers.',
      },
      landline: {
        name: 'Landline',
        steps: [
          'Leave the answering machine on even at home, and pick up once you know who it is.',
          'Ask your phone company to show callers’ numbers and refuse withheld calls.',
          'If your telephone can refuse nuisance calls, add the number to its list.',
        ],
        note: 'On request, NTT East and West show numbers and refuse withheld calls free of charge for households with someone aged 70 or over.',
      },
    },
  },
  topics: { ...situations, ...scripts, ...numberKinds },
};
