export { UnreadReplies } from './components/UnreadReplies';
