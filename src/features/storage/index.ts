export { explainFailure } from './explainFailure';
export { keepText, useKeptText } from './keptText';
export { StoreContext, useStore, useStoreQuery } from './useStoreQuery';
export { useWrite, type Outcome } from './useWrite';
