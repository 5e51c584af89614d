export * from './by-day';
export { listUnpaidPlans, type UnpaidPlan } from './expected';
export * from './largest';
export * from './ledger';
export * from './lines';
export * from './past-allowances';
