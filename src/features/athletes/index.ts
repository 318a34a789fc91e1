export { AthleteBadge } from './components/AthleteBadge';
export { BrandReminder } from './components/BrandReminder';
export { useAthleteName, useAthletes, useRemoveAthlete } from './hooks/athletes';
export { useBlockProgressText } from './hooks/useBlockProgressText';
