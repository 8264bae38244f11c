import type { Page, Route } from '@playwright/test';

const ENDPOINTS = {
  reads: /documents:(batchGet|runQuery)/,
  queries: /documents:runQuery/,
  votes: /documents:commit/,
  signUp: /accounts:signUp/,
  lookup: /accounts:lookup/,
};

const REFUSAL = {
  error: { code: 403, status: 'PERMISSION_DENIED', message: 'ADMIN_ONLY_OPERATION' },
};

const FAULTS = {
  down: (route: Route) => route.abort('connectionrefused'),
  hanging: () => undefined,
  refusing: (route: Route) => route.fulfill({ status: 403, json: REFUSAL }),
  overloaded: (route: Route) =>
    route.fulfill({ status: 503, json: { error: { code: 503, message: 'UNAVAILABLE' } } }),
  /** The server does its work, and its answer never arrives. */
  'cut off': async (route: Route) => {
    await route.fetch();
    await route.abort('connectionreset');
  },
};

export type Fault = keyof typeof FAULTS;

/** One of ENDPOINTS, or a callable's name. */
function patternOf(endpoint: string) {
  return ENDPOINTS[endpoint] ?? new RegExp(`/${endpoint}$`);
}

/** Makes an endpoint fail. `hit` settles once a request has met the fault. */
export async function breakEndpoint(page: Page, endpoint: string, fault: Fault) {
  let onHit;
  const hit = new Promise((resolve) => (onHit = resolve));
  let isBroken = true;
  await page.route(patternOf(endpoint), async (route) => {
    if (!isBroken) return route.fallback();
    await FAULTS[fault](route);
    onHit();
  });
  return { hit, mend: () => (isBroken = false) };
}

/** Holds back the requests whose body has the given text. Returns what lets them go. */
export async function holdEndpoint(page: Page, endpoint: string, text = '') {
  let release;
  const released = new Promise((resolve) => (release = resolve));
  await page.route(patternOf(endpoint), async (route) => {
    if (route.request().postData()?.includes(text)) await released;
    await route.fallback();
  });
  return release;
}
