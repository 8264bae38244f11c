import type { ja } from '../ja';
import { articles } from './articles';
import { common } from './common';
import { dataSources } from './dataSources';
import { detail } from './detail';
import { guidance } from './guidance';
import { history } from './history';
import { labels } from './labels';
import { numbers } from './numbers';
import { names } from './names';
import { onboarding } from './onboarding';
import { plan } from './plan';
import { reports } from './reports';
import { search } from './search';
import { settings } from './settings';

/** A key with a count may have a `_one` form beside it. */
export const en: typeof ja = {
  articles,
  common,
  dataSources,
  detail,
  guidance,
  history,
  labels,
  numbers,
  names,
  onboarding,
  plan,
  reports,
  search,
  settings,
};
