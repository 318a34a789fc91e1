export { EarningsScreen } from './screens/EarningsScreen';
