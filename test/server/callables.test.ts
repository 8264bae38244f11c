import { randomUUID } from 'node:crypto';
import { emulatorHost, PROJECT_ID } from '@donata/dev/emulators/addresses';
import {
  authorshipSchema,
  deleteAccountCall,
  editReportCall,
  flagReportCall,
  FUNCTIONS_REGION,
  MAX_LIST_SIZE,
  readLimitsCall,
  readOwnReportsCall,
  REPORT_AUTHORS,
  submitReportCall,
  takeOverLimitsCall,
  verifyPurchaseCall,
  withdrawReportCall,
} from '@donata/domain';
import { collection, getDocs, limit, query, where } from 'firebase/firestore/lite';
import { describe, expect, it } from 'vitest';
import { freshNumber, liveDb } from '../support/database';
import { newInstall } from '../support/install';
import { readNumber, refusedFor, submission } from '../support/posts';

const [install, number] = await Promise.all([newInstall(), freshNumber()]);
const MEGABYTE = 'x'.repeat(2 ** 20);
const BAD_IDS = ['', 'a/b', '../numbers/x', '..', '__name__', '\ud83d', 'x'.repeat(2000), 5, null];
const BAD_DRAFTS = [
  { number: '12025550100' },
  { number: '03-0123-4567' },
  { purpose: 'spam' },
  { answered: 'yes' },
  { calledAt: '2027-01-07' },
  { calledAt: 1e30 },
  { body: null },
  { body: 'あ'.repeat(501) },
  { body: 'example.com' },
  { body: '090-0123-4567' },
  { status: 'visible' },
  { authorId: 'other' },
];

/** Each callable, with a request that fits its schema and the changes that spoil it. */
const CALLABLES = [
  {
    name: submitReportCall.name,
    fitting: submission(number),
    spoilers: [
      ...BAD_IDS.filter((id) => id !== '__name__').map((requestId) => ({ requestId })),
      ...BAD_DRAFTS.map((draft) => submission(number, draft)),
    ],
  },
  {
    name: withdrawReportCall.name,
    fitting: { reportId: 'a' },
    spoilers: BAD_IDS.map((reportId) => ({ reportId })),
  },
  {
    name: flagReportCall.name,
    fitting: { reportId: 'a', reason: 'spam' },
    spoilers: [{ reason: 'dull' }, ...BAD_IDS.map((reportId) => ({ reportId }))],
  },
  {
    name: editReportCall.name,
    fitting: { reportId: 'a', revision: 1, draft: submission(number).draft },
    spoilers: [
      { reportId: 'a/b' },
      { revision: -1 },
      { revision: 1.5 },
      { draft: submission(number, { body: 'example.com' }).draft },
    ],
  },
  {
    name: readOwnReportsCall.name,
    fitting: {},
    spoilers: [{ number: '03' }, { after: { createdAt: 1, id: 'a/b' } }],
  },
  { name: readLimitsCall.name, fitting: {}, spoilers: [] },
  { name: deleteAccountCall.name, fitting: {}, spoilers: [{ handoverKey: 'short' }] },
  {
    name: takeOverLimitsCall.name,
    fitting: { handoverKey: randomUUID() },
    spoilers: [{ handoverKey: 'short' }],
  },
  {
    name: verifyPurchaseCall.name,
    fitting: { proof: 'a' },
    spoilers: [{ proof: '' }, { proof: {} }, { proof: 'x'.repeat(60_001) }, { active: true }],
  },
];

describe.each(CALLABLES)('$name', ({ name, fitting, spoilers }) => {
  const post = (body: string) =>
    fetch(`http://${emulatorHost('functions')}/${PROJECT_ID}/${FUNCTIONS_REGION}/${name}`, {
      method: 'POST',
      headers: { 'content-type': 'application/json' },
      body,
    });

  it('refuses a caller who is not signed in', async () => {
    expect((await post(JSON.stringify({ data: fitting }))).status).toBe(401);
  });

  it('refuses malformed requests', async () => {
    const spoiled = [...spoilers, { uid: 'other' }].map((change) => ({ ...fitting, ...change }));
    for (const data of [null, 'text', [fitting], ...spoiled]) {
      await expect(install.call(name, data), JSON.stringify(data)).rejects.toMatchObject({
        code: 'functions/invalid-argument',
      });
    }
    expect((await post('{"data":')).status).toBe(400);
  });

  it('refuses an oversized request unread', async () => {
    await expect(install.call(name, { ...fitting, padding: MEGABYTE })).rejects.toThrow(
      'too large',
    );
  });
});

it('takes a report from posting, through an edit, a flag and a ban, to a deleted account', async () => {
  const [author, reader] = await Promise.all([newInstall(), newInstall()]);
  const call = async (caller, callable, data) =>
    callable.response.parse(await caller.call(callable.name, data));
  const reportCount = async () => (await readNumber(liveDb, number)).reportCount;

  const { report } = await call(
    author,
    submitReportCall,
    submission(number, { body: '営業でした' }),
  );
  const reportId = report.id;
  await call(reader, submitReportCall, submission(number));
  await expect(call(author, submitReportCall, submission(number))).rejects.toMatchObject(
    refusedFor('number_limit_reached'),
  );
  expect(await reportCount()).toBe(2);

  const own = await getDocs(
    query(
      collection(author.db, REPORT_AUTHORS),
      where('authorId', '==', author.uid),
      where('number', '==', number),
      limit(MAX_LIST_SIZE),
    ),
  );
  expect(own.docs.map((each) => authorshipSchema.parse({ ...each.data(), id: each.id }))).toEqual([
    { id: reportId, authorId: author.uid, number },
  ]);

  expect(own.docs[0].get('fromNewInstall')).toBe(true);

  const { draft } = submission(number, { body: '勧誘でした' });
  const edited = await call(author, editReportCall, {
    reportId,
    revision: report.revision + 1,
    draft,
  });
  expect(await call(author, readOwnReportsCall, { number, after: undefined })).toEqual({
    reports: [{ ...edited, body: '勧誘でした' }],
    next: null,
  });

  expect(await call(reader, flagReportCall, { reportId, reason: 'untrue' })).toEqual({
    alreadyFlagged: false,
  });
  await expect(call(reader, withdrawReportCall, { reportId })).rejects.toMatchObject(
    refusedFor('not_author'),
  );
  await call(author, withdrawReportCall, { reportId });
  expect(await reportCount()).toBe(1);

  const handover = { handoverKey: randomUUID() };
  await liveDb.doc(`bans/${reader.uid}`).set({});
  await expect.poll(reportCount).toBe(0);
  await call(reader, deleteAccountCall, handover);
  await call(reader, deleteAccountCall, {});
  await expect(call(reader, submitReportCall, submission(number))).rejects.toMatchObject(
    refusedFor('account_deleted'),
  );
  const next = await newInstall();
  await call(next, takeOverLimitsCall, handover);
  expect(await call(next, readLimitsCall, {})).toMatchObject({ isBanned: true });
  expect((await liveDb.collection('reports').where('number', '==', number).get()).size).toBe(0);
});
