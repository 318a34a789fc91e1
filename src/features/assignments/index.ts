export { AssignSheet } from './components/AssignSheet';
export { AthleteAssignments } from './components/AthleteAssignments';
export * from './launch';
