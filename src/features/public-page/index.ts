export { PageEditorScreen } from './screens/PageEditorScreen';
