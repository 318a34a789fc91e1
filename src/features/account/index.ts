export { DeleteAccountButton } from './components/DeleteAccountButton';
export { NameSheet } from './components/NameSheet';
export { PasswordSheet } from './components/PasswordSheet';
export { useHasPassword } from './hooks/useHasPassword';
