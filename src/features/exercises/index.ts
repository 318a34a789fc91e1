export { ExercisePicker } from './components/ExercisePicker';
export { useSaveExercise } from './hooks/exercises';
export * from './launch';
