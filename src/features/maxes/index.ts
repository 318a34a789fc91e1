export { MaxSheet } from './components/MaxSheet';
export { useMaxes } from './hooks/maxes';
export * from './launch';
