export const names = {
  title: 'Name results',
  query: '“{{query}}”',
  numbers: '{{count, number}} numbers',
  numbers_one: '1 number',
  failed: 'Could not search',
  unusable: 'This name cannot be searched',
  again: 'Try another name',
  none: {
    anywhere: 'No business with this name was found.',
    inPrefecture: 'None was found in {{prefecture}}.',
    mayExist: 'One that is not listed may still exist.',
    searchAll: 'Search all of Japan',
    searchWord: 'Search for “{{word}}” alone',
  },
  prefecture: {
    title: 'Narrow by prefecture',
    current: 'Narrow by prefecture: {{name}}',
    all: 'All Japan',
    districts: {
      north: 'Hokkaido and Tohoku',
      kanto: 'Kanto',
      chubu: 'Chubu',
      kinki: 'Kinki',
      west: 'Chugoku and Shikoku',
      south: 'Kyushu and Okinawa',
    },
  },
};
