export { HealthCards } from './components/HealthCards';
