export { blockResource } from './hooks/blocks';
export { usePrescriptionText } from './hooks/wording';
