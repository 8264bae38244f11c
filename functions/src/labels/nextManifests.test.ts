import { expect, it } from 'vitest';
import { nextManifests } from './nextManifests';

/** Runs builds of `[Japan time, content]`, and lists what each one published. */
function published(...builds) {
  const manifests = { daily: null, weekly: null };
  return builds.map(([time, entries]) => {
    const next = nextManifests(
      manifests,
      { entries, entryCount: entries.length },
      Date.parse(`2027-01-${time}+09:00`),
    );
    for (const manifest of next) manifests[manifest.tier] = manifest;
    return next.map(({ tier, version }) => `${tier} ${version}`).join(', ');
  });
}

it('publishes both tiers first, and then moves weekly when Monday comes in Japan', () => {
  expect(
    published(['07T04:00', 'a'], ['10T23:59', 'b'], ['11T00:00', 'c'], ['11T04:00', 'd']),
  ).toEqual(['daily 1, weekly 1', 'daily 2', 'daily 3, weekly 3', 'daily 4']);
});

it('makes up a missed Monday, and is back on Mondays after that', () => {
  expect(published(['04T04:00', 'a'], ['13T04:00', 'b'], ['18T04:00', 'c'])).toEqual([
    'daily 1, weekly 1',
    'daily 2, weekly 2',
    'daily 3, weekly 3',
  ]);
});

it('keeps the version when nothing changed', () => {
  expect(published(['04T04:00', 'a'], ['05T04:00', 'a'])[1]).toBe('daily 1');
});

it('publishes nothing from a build that a later one overtook', () => {
  expect(published(['04T04:01', 'new'], ['04T04:00', 'old'])[1]).toBe('');
});

it('does not let an empty first build take the whole week', () => {
  expect(published(['04T04:00', ''], ['05T04:00', 'a'], ['06T04:00', 'b'])).toEqual([
    'daily 1, weekly 1',
    'daily 2, weekly 2',
    'daily 3',
  ]);
});
