export { openStorage, type Storage } from './open';
export {
  readRepairOutcome,
  removeRepairOutcome,
  repairStorage,
  setPlaceholderNames,
  type DamageEvent,
} from './repair';
export {
  listSetAside,
  removeSetAside,
  rescueSetAside,
  setStorageAside,
  type Rescued,
} from './set-aside';
export { tidyStorage } from './tidy';
export { acquireStorage, whileClosed } from './sole-storage';
