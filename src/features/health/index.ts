export { HealthHistory } from './components/HealthHistory';
export { HealthSetting } from './components/HealthSetting';
export * from './launch';
