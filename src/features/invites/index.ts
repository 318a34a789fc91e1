export { InviteWelcome } from './components/InviteWelcome';
