export { useExerciseName, useExercises } from './hooks/exercises';
