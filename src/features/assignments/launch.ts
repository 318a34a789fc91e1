export { useAssignments } from './hooks/assignments';
