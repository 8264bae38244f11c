export { APP_STORE_DEADLINE_MS, checkPlan, verifyPlan } from './checkPlan';
export { currentPlan, onPlanChange, usePlan } from './planStore';
export { restorePlan, subscribe } from './purchases';
