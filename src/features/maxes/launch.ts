export { useTargetLoad } from './hooks/maxes';
