export { AnnotatedVideo } from './components/AnnotatedVideo';
export type { Composed } from './components/Composer';
export { Composer } from './components/Composer';
export { MediaBackground } from './components/MediaBackground';
export { MediaView } from './components/MediaView';
export { UploadMark } from './components/UploadMark';
export { useDeleteMedia, useQueueMedia } from './hooks/queue';
export { useMediaPicker } from './hooks/useMediaPicker';
export { useKindName, useMediaErrorMessage } from './hooks/wording';
