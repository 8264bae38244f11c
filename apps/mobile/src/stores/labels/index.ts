export { needsSetUp } from './labelState';
export {
  currentLabels,
  readDeviceLabels,
  turnLabelsOn,
  useLabels,
  useLabelsDate,
} from './labelStore';
export type { SyncOccasion } from './schedule';
export { removeAllLabels, syncIfDue, syncNow, syncOnChange } from './sync';
