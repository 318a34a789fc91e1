// For editors that other features build. These bring the parser with them, so they stay out of the index.
export { BlockMenu } from './components/BlockMenu';
export { NotationHelp } from './components/NotationHelp';
export { NotationPreview } from './components/NotationPreview';
export { ProblemCard } from './components/ProblemCard';
export { useFollowerCount } from './hooks/blocks';
export type { EditBlock } from './hooks/useBlockEditor';
export { useCopyBlock } from './hooks/useCopyBlock';
export { useNotation } from './hooks/useNotation';
export { useBlockSubtitle } from './hooks/wording';
