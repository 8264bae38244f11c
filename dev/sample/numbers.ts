import type { Agency, Purpose } from '@donata/domain';

export interface SampleNumber {
  /** E.164 digits. No exchange starts with 0, so none of the Japanese ones can be dialled. */
  number: string;
  shows: string;
  reports?: Partial<Record<Purpose, number>>;
  votes?: { answered: number; unanswered: number };
  warning?: { agency: Agency; title: string };
}

/** All of it is fiction. */
export const SAMPLE_NUMBERS: SampleNumber[] = [
  {
    number: '81301234567',
    shows: 'everything: a warning, a business, charts and pages of reports',
    reports: { sales: 59, fraud_suspected: 35, survey: 18, silent: 10, other: 6 },
    votes: { answered: 61, unanswered: 214 },
    warning: { agency: 'consumer', title: '電気料金の見直しをうたう勧誘について' },
  },
  {
    number: '81601234567',
    shows: 'a business with reports',
    reports: { billing: 7, sales: 3, survey: 2 },
    votes: { answered: 18, unanswered: 9 },
  },
  {
    number: '815001234567',
    shows: 'an IP phone with a warning and no name',
    reports: { investment: 21, fraud_suspected: 15, silent: 6 },
    votes: { answered: 12, unanswered: 57 },
    warning: { agency: 'other', title: '「必ずもうかる」と誘う投資の勧誘について' },
  },
  {
    number: '81301230004',
    shows: 'four reports and an English name',
    reports: { sales: 3, other: 1 },
  },
  {
    number: '819001230002',
    shows: 'too few reports for charts or a label',
    reports: { other: 1, silent: 1 },
    votes: { answered: 1, unanswered: 3 },
  },
  {
    number: '81301230110',
    shows: 'a number that ends like a police station’s',
    reports: { fraud_suspected: 5 },
    warning: { agency: 'police', title: '警察官をかたる電話について' },
  },
  { number: '81301239000', shows: 'a business with a long name and no reports' },
  { number: '81301240110', shows: 'a police station, with its kind and source' },
  {
    number: '81301241000',
    shows: 'a clinic',
    votes: { answered: 4, unanswered: 2 },
  },
  { number: '819001234567', shows: 'no information' },
  {
    number: '12025550100',
    shows: 'an international number with a warning',
    warning: { agency: 'communications', title: '未納料金をかたる自動音声の国際電話について' },
  },
];
