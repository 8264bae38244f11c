export const dataSources = {
  limits: {
    title: 'The judgement is yours',
    body: 'Donata does not call a number safe or dangerous. A number with no information or no label is not known to be safe, and a caller can fake the number that you see.',
  },
  loaded: 'Directories included',
  numbers: '{{count, number}} numbers',
  numbers_one: '1 number',
  asOf: 'As of {{date}}',
  licence: 'Licence: {{licence}}',
  open: 'Open the publisher’s page',
  more: 'Show more',
  caveat:
    'A number may have changed since its directory was published, and several directories may list the same one.',
  failed: 'The list could not be loaded',
  none: {
    title: 'No directories yet',
    body: 'Public directories, such as those of police stations and hospitals, appear here once they are added. You can already search and report numbers.',
  },
  about: 'About what you see',
};
