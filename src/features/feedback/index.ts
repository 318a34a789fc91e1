export { FeedbackButton } from './components/FeedbackButton';
export { useInboxCount, useWaitingFeedback } from './hooks/inbox';
export * from './launch';
