export { useUnreadMessageCount } from './hooks/threads';
