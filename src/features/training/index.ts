export { AthleteSessions } from './components/AthleteSessions';
export { TrainingBackground } from './components/TrainingBackground';
export { WorkoutPreview } from './components/WorkoutPreview';
export * from './launch';
