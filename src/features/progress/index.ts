export { AthleteProgress } from './components/AthleteProgress';
