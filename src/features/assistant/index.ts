export { AcceptedChange } from './components/AcceptedChange';
export { AssistantScreen } from './screens/AssistantScreen';
