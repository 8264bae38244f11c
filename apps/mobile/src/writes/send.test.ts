import { DAY_MS, HOUR_MS, MINUTE_MS } from '@donata/domain';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { createWorld, FAULT_NAMES } from '../../../../test/support/headless';

const NUMBER = '81301234567';
const NO_VOTES = { answeredVotes: 0, unansweredVotes: 0 };

/** An open app, with what its user can do to one report and one vote. */
async function author() {
  const world = await createWorld({ storage: {}, labelCount: null });
  await world.open();
  const { posting } = world.server;
  const draft = () => world.app.useDrafts.getState().drafts[0];
  const saved = () => [...posting.reports.values()];
  return Object.assign(world, {
    draft,
    saved,
    bodies: () => saved().map(({ body }) => body),
    savedVote: () => [...posting.votes.values()][0]?.answered.booleanValue,
    toast: () => world.app.useToast.getState()?.text,
    stages: () => world.app.useOutbox.getState().pending.map(({ stage }) => stage),
    type(body) {
      const id = draft()?.id ?? world.app.beginDraft(NUMBER, saved()[0] ?? null);
      world.app.changeDraft(id, { ...draft().fields, purpose: 'sales', answered: true, body });
    },
    submit: () => world.start(world.app.submitDraft(draft().id, draft().fields)),
    discard: () => world.start(world.app.discardDraft(draft().id)),
    withdraw: () => world.start(world.app.withdraw(saved()[0])),
    vote: (answered) => world.start(world.app.castVote(NUMBER, answered, NO_VOTES)),
  });
}

async function authorOf(body, faults = {}) {
  const world = await author();
  for (const [endpoint, fault] of Object.entries(faults)) world.server.fail(endpoint, fault);
  world.type(body);
  await world.submit();
  return world;
}

const UNKNOWABLE = { submitReport: 'answer lost', readOwnReports: 'dropped' };

describe('a post', () => {
  test('whose answer is lost is found, and told as posted', async () => {
    const world = await authorOf('one', { submitReport: 'answer lost' });
    expect([world.toast(), world.draft()]).toEqual(['Your report was posted.', undefined]);
  });

  test('whose fate is unknown claims nothing, and is confirmed once after a restart', async () => {
    const world = await authorOf('one', UNKNOWABLE);
    expect([world.toast(), world.stages()]).toEqual([undefined, ['unanswered']]);
    world.server.mend();
    await world.open({ after: DAY_MS });
    expect([world.toast(), world.bodies()]).toEqual(['Your report was posted.', ['one']]);
  });

  test('that is sent a day late keeps the time of its call', async () => {
    const world = await authorOf('one', { submitReport: 'dropped' });
    const { startedAt } = world.draft();
    world.server.mend();
    await world.open({ after: DAY_MS });
    expect(world.saved()).toMatchObject([{ calledAt: startedAt }]);
  });

  test('that is changed after a restart and sent again edits the same report', async () => {
    const world = await authorOf('one', UNKNOWABLE);
    await world.open();
    world.server.mend();
    world.type('two');
    await world.submit();
    expect(world.bodies()).toEqual(['two']);
  });

  test('that is discarded stays away when its request arrives at last', async () => {
    const world = await authorOf('one', { submitReport: 'overtaken' });
    await world.discard();
    expect(world.toast()).toContain('is not public');
    await world.wait(5 * MINUTE_MS);
    expect(world.bodies()).toEqual([]);
  });

  test('that is discarded offline may be public, until the connection returns', async () => {
    const world = await authorOf('one', UNKNOWABLE);
    await world.setConnected(false);
    await world.discard();
    expect(world.toast()).toContain('may be public');
    await world.open();
    await world.setConnected(true);
    expect(world.bodies()).toEqual([]);
  });

  test('that is refused when it is sent again is a plain draft once more', async () => {
    const world = await authorOf('one', { submitReport: 'dropped' });
    world.server.mend();
    world.server.banned.add('install1');
    await world.comeForward();
    expect(world.toast()).toContain('stopped from posting');
    expect(world.draft()).toMatchObject({ sentAs: null, original: null, fields: { body: 'one' } });
  });

  test('that had arrived is told so when its next version is refused', async () => {
    const world = await authorOf('one', UNKNOWABLE);
    world.server.mend();
    world.server.banned.add('install1');
    world.app.showInForm(world.draft().id);
    world.type('two');
    await world.submit();
    expect(world.toast()).toContain('later changes are still a draft');
    expect(world.draft()).toMatchObject({ original: { body: 'one' }, fields: { body: 'two' } });
  });

  test('that never left the device is not sent later', async () => {
    const world = await author();
    world.type('one');
    await world.setConnected(false);
    await world.submit();
    expect(world.draft().failure.kind).toBe('offline');
    await world.setConnected(true);
    expect([world.bodies(), world.draft().fields.body]).toEqual([[], 'one']);
  });

  test.each([null, 'answer lost'])('is never sent as the next identity (%s)', async (fault) => {
    const world = await authorOf('one', { submitReport: 'dropped', deleteAccount: fault });
    await world.deleteMyData();
    world.server.mend();
    await world.open();
    await world.wait(5 * MINUTE_MS);
    expect([world.bodies(), world.draft()]).toEqual([[], undefined]);
  });
});

test.each(['answer lost', 'overtaken'])('a discarded edit is undone (%s)', async (fault) => {
  const world = await authorOf('one');
  world.server.fail('editReport', fault);
  world.server.fail('readOwnReports', 'dropped');
  world.type('two');
  await world.submit();
  world.server.mend();
  await world.discard();
  await world.wait(5 * MINUTE_MS);
  expect(world.bodies()).toEqual(['one']);
});

test('a flag whose answers were lost is told as sent, not as sent before', async () => {
  const world = await author();
  world.server.fail('flagReport', 'answer lost');
  await world.start(world.app.flag({ id: 'theirs', number: NUMBER }, 'spam'));
  expect(world.toast()).toBeUndefined();
  world.server.mend();
  await world.comeForward();
  expect(world.toast()).toBe('Your flag was sent.');
});

describe('a vote', () => {
  test('that was saved is not called a failure', async () => {
    const world = await author();
    world.server.fail('commit', 'answer lost');
    await world.vote(true);
    expect([world.savedVote(), world.toast(), world.stages()]).toEqual([true, undefined, []]);
  });

  test('that arrives late leaves the newer one, though the clock was set back', async () => {
    const world = await author();
    world.server.fail('commit', 'overtaken');
    await world.vote(true);
    world.server.mend();
    world.setClockOff(-HOUR_MS);
    await world.vote(false);
    await world.wait(92_000);
    expect([world.savedVote(), world.toast()]).toEqual([false, undefined]);
  });
});

test('whatever fails, the server ends with what the user last asked for', async () => {
  const endpoint = fc.constantFrom('submitReport', 'editReport', 'withdrawReport', 'commit');
  const step = fc.oneof(
    fc.tuple(
      fc.constant('fail'),
      endpoint,
      fc.constantFrom(...FAULT_NAMES.filter((name) => name !== '429')),
    ),
    fc.tuple(fc.constantFrom('blind', 'mend', 'restart', 'wait')),
    fc.tuple(fc.constantFrom('submit', 'submit', 'discard')),
    fc.tuple(fc.constant('vote'), fc.boolean()),
  );
  await fc.assert(
    fc.asyncProperty(fc.array(step, { minLength: 12, maxLength: 20 }), async (steps) => {
      const world = await author();
      const wish = { bodies: [], vote: undefined };
      const actions = {
        fail: world.server.fail,
        blind: () =>
          ['readOwnReports', 'batchGet'].map((read) => world.server.fail(read, 'dropped')),
        mend: world.server.mend,
        restart: () => world.open(),
        wait: () => world.wait(45_000),
        async submit() {
          // With no draft, a form opens on what the screen shows, so that must have settled.
          if (!world.draft() && world.stages().length > 0) return;
          if (world.app.pendingOn(world.draft()?.sentAs)?.stage === 'sending') return;
          wish.bodies = [`written at ${Date.now()}`];
          world.type(wish.bodies[0]);
          await world.submit();
        },
        async discard() {
          if (!world.draft()) return;
          wish.bodies = world.draft().original ? [world.draft().original.body] : [];
          await world.discard();
        },
        vote: (answered) => world.vote((wish.vote = answered)),
      };
      for (const [name, ...inputs] of steps) {
        await actions[name](...inputs);
        expect(world.toast() ?? '').not.toMatch(/was not/);
      }
      world.server.mend();
      await world.wait(5 * MINUTE_MS);
      expect({ bodies: world.bodies(), vote: world.savedVote() }).toEqual(wish);
      expect([world.stages(), world.draft()]).toEqual([[], undefined]);
    }),
    { numRuns: 30 },
  );
});
