export { useWorkoutUnderWay } from './hooks/useWorkoutUnderWay';
