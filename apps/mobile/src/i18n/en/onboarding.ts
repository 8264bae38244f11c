export const onboarding = {
  step: 'Page {{page}} of {{total}}',
  next: 'Next',
  welcome: {
    title: 'Who is that calling?',
    lead: 'Spot an often-reported number while it rings. Free, with no account.',
    lookUp: {
      title: 'Look up a number or name',
      body: 'Public warnings are shown too.',
    },
    read: {
      title: 'Read other people’s reports',
      body: 'Learn what the call was about.',
    },
  },
  limits: {
    title: 'Before you start',
    lead: 'Donata shows the evidence. The judgement is yours.',
    verdict: {
      title: 'No verdict on any number',
      body: 'Only numbers with 3 or more reports or a public warning are labelled. No label does not mean safe.',
    },
    people: {
      title: 'No personal names or addresses',
      body: 'Only published business names are shown.',
    },
    calls: { title: 'No recording or blocking', body: 'Every call still rings as before.' },
    contacts: {
      title: 'No access to your contacts',
      body: 'For a number in your contacts, that name wins.',
    },
  },
};
