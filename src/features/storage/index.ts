export { explainFailure } from './explainFailure';
export { keepText, useKeptText } from './keptText';
export {
  StoreContext,
  storeQuery,
  usePreload,
  useStore,
  useStoreQuery,
  type StoreRead,
} from './useStoreQuery';
export { useWrite, type Outcome } from './useWrite';
