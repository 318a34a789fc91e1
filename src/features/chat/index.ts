export { ChatBackground } from './components/ChatBackground';
export * from './launch';
