import type { ja } from '../ja';
import { articles } from './articles';
import { common } from './common';
import { dataSources } from './dataSources';
import { detail } from './detail';
import { guidance } from './guidance';
import { history } from './history';
import { labels } from './labels';
import { myReports } from './myReports';
import { numbers } from './numbers';
import { names } from './names';
import { onboarding } from './onboarding';
import { plan } from './plan';
import { posting } from './posting';
import { reports } from './reports';
import { search } from './search';
import { settings } from './settings';
import { votes } from './votes';

/** A key with a count may have a `_one` form beside it. */
export const en: typeof ja = {
  articles,
  common,
  dataSources,
  detail,
  guidance,
  history,
  labels,
  myReports,
  numbers,
  names,
  onboarding,
  plan,
  posting,
  reports,
  search,
  settings,
  votes,
};
