export { AthleteCompetitions } from './components/AthleteCompetitions';
export { SexQuestion } from './components/SexQuestion';
export { UpcomingCompetitions } from './components/UpcomingCompetitions';
export { useCompetitions } from './hooks/competitions';
export { useLifter } from './hooks/useLifter';
export { usePointsText } from './hooks/wording';
