// Answers the Firebase SDK's HTTP requests from memory, with a clock of its own and faults to order.
// It shows how the app takes each answer. The browser tests hold the same calls to the emulators.
import { readProof } from '@donata/dev/sandbox/proof';
import { toBase64 } from '@donata/domain';
import { withReceipt } from '@donata/functions/plan/purchases';
import { memoryServer } from '../labels';
import { createPosting } from './posting';

export const never = () => new Promise(() => undefined);

const reply = (status, body) => ({
  status,
  ok: status === 200,
  json: async () => JSON.parse(JSON.stringify(body)),
});
const failure = (code, message, status, details) =>
  reply(code, { error: { code, message, status, details } });
const refusal = (reason) => failure(400, reason, 'FAILED_PRECONDITION', { reason });

const FAULTS = {
  503: () => failure(503, 'The service is currently unavailable.', 'UNAVAILABLE'),
  500: () => failure(500, 'Internal error encountered.', 'INTERNAL'),
  429: () => failure(429, 'QUOTA_EXCEEDED', 'RESOURCE_EXHAUSTED'),
  dropped: () => Promise.reject(new TypeError('Network request failed')),
  hanging: never,
  /** The server does its work, and its answer never arrives. */
  'answer lost': (answer) => answer() && FAULTS.dropped(),
  /** Within a read's deadline. */
  slow: (answer) => delayed(answer(), 8000),
  /** After every deadline. */
  late: (answer) => delayed(answer(), 40_000),
  /** The request itself arrives after every deadline, and after any that was sent next. */
  overtaken: (answer) => delayed(null, 90_000).then(answer),
};

export const FAULT_NAMES = Object.keys(FAULTS);

const delayed = (value, ms) => new Promise((resolve) => setTimeout(resolve, ms, value));

function firestoreFields(data) {
  const valueOf = (value) =>
    typeof value === 'number' ? { integerValue: String(value) } : { stringValue: value };
  return Object.fromEntries(Object.entries(data).map(([key, value]) => [key, valueOf(value)]));
}

const tokenOf = (uid) =>
  ['{}', JSON.stringify({ sub: uid, iat: 0, exp: 3600 }), ''].map(btoa).join('.');
const uidOf = (token) => token && JSON.parse(atob(token.split('.')[1])).sub;

export function createBackend(now) {
  const labels = memoryServer();
  const accounts = new Set();
  const beingDeleted = new Set();
  const banned = new Set();
  /** The author of each public post. */
  const posts = [];
  const posting = createPosting(now, banned);
  const purchases = new Map();
  const faults = {};
  const requests = [];
  let accountCount = 0;

  const isPaidUp = (uid) =>
    [...purchases.values()].some(
      ({ installs, active, expiresAt }) => installs.includes(uid) && active && now() < expiresAt,
    );
  const isDeleted = (uid) => beingDeleted.has(uid);

  function beginDeletion(uid) {
    beingDeleted.add(uid);
  }

  function verify(uid, { proof, onlyIfRoom = false }) {
    const receipt = readProof(proof);
    if (!receipt) return 'invalid_proof';
    const known = purchases.get(receipt.purchaseId);
    const purchase = withReceipt(known, receipt, { uid, now: now(), onlyIfRoom });
    if (typeof purchase === 'string') return purchase;
    purchases.set(receipt.purchaseId, purchase);
    const { active, productId, expiresAt } = purchase;
    return { active: active && now() < expiresAt, productId, expiresAt };
  }

  /** Each gives its result, or the reason for refusing. */
  const callables = {
    ...posting.callables,
    verifyPurchase: (uid, claim) => (isDeleted(uid) ? 'account_deleted' : verify(uid, claim)),
    post(uid) {
      if (isDeleted(uid)) return 'account_deleted';
      return banned.has(uid) ? 'banned' : { count: posts.push(uid) };
    },
    deleteAccount(uid, { handoverKey }) {
      beginDeletion(uid);
      posts.splice(0, Infinity, ...posts.filter((author) => author !== uid));
      for (const each of purchases.values()) {
        each.installs = each.installs.filter((id) => id !== uid);
      }
      if (banned.delete(uid)) banned.add(handoverKey);
      accounts.delete(uid);
      return null;
    },
    takeOverLimits(uid, { handoverKey }) {
      if (isDeleted(uid)) return 'account_deleted';
      if (banned.delete(handoverKey)) banned.add(uid);
      return null;
    },
  };

  const services = {
    signUp() {
      const uid = `install${++accountCount}`;
      accounts.add(uid);
      return reply(200, {
        localId: uid,
        idToken: tokenOf(uid),
        refreshToken: uid,
        expiresIn: '3600',
      });
    },
    lookup(body) {
      const uid = uidOf(JSON.parse(body).idToken);
      return accounts.has(uid)
        ? reply(200, { users: [{ localId: uid }] })
        : failure(400, 'USER_NOT_FOUND');
    },
    token(body) {
      const uid = new URLSearchParams(body).get('refresh_token');
      if (!accounts.has(uid)) return failure(400, 'USER_NOT_FOUND');
      return reply(200, { access_token: tokenOf(uid), refresh_token: uid, expires_in: '3600' });
    },
    batchGet(body, uid) {
      const [name] = JSON.parse(body).documents;
      const id = name.split('/').at(-1);
      if (id === 'daily' && !isPaidUp(uid)) return failure(403, 'Denied', 'PERMISSION_DENIED');
      const file = labels.files.get(id);
      const data = file ? { data: toBase64(file) } : labels.manifests[id];
      const time = new Date(now());
      const fields = data ? firestoreFields(data) : posting.votes.get(name);
      const found = fields && { name, fields, updateTime: time };
      return reply(200, [{ ...(found ? { found } : { missing: name }), readTime: time }]);
    },
    /** The one query that the app makes with no screen: for its own reports on a number. */
    runQuery(body, uid) {
      const [, byNumber] = JSON.parse(body).structuredQuery.where.compositeFilter.filters;
      const documents = posting
        .ownOn(uid, byNumber.fieldFilter.value.stringValue)
        .map(({ id }) => ({
          name: `projects/demo/databases/(default)/documents/reportAuthors/${id}`,
          updateTime: new Date(now()),
        }));
      return reply(
        200,
        documents.map((document) => ({ document })),
      );
    },
    commit: (body, uid) =>
      posting.saveVote(uid, JSON.parse(body).writes[0].update)
        ? reply(200, {})
        : failure(403, 'Denied', 'PERMISSION_DENIED'),
  };

  function answer(endpoint, { body, headers }) {
    const uid = uidOf(headers.Authorization);
    if (endpoint in services) return services[endpoint](body, uid);
    if (!uid) return failure(401, 'Sign in first.', 'UNAUTHENTICATED');
    const result = callables[endpoint](uid, JSON.parse(body).data);
    return typeof result === 'string' ? refusal(result) : reply(200, { result });
  }

  async function fetch(url, request) {
    const endpoint = new URL(url).pathname.split(/[/:]/).at(-1);
    requests.push(endpoint);
    const respond = () => answer(endpoint, request);
    return faults[endpoint] ? FAULTS[faults[endpoint]](respond) : respond();
  }

  return {
    ...{ labels, accounts, banned, posts, fetch, verify, isPaidUp, isDeleted, beginDeletion },
    posting,
    /** Makes an endpoint fail until it is mended. */
    fail: (endpoint, fault) => void (faults[endpoint] = fault),
    mend: () => Object.keys(faults).forEach((endpoint) => (faults[endpoint] = null)),
    countOf: (endpoint) => requests.filter((each) => each === endpoint).length,
  };
}
