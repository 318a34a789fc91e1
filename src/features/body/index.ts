export { AthleteBody } from './components/AthleteBody';
export { useBodyEntries } from './hooks/body-entries';
