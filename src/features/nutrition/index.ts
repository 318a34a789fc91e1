export { AthleteNutrition } from './components/AthleteNutrition';
