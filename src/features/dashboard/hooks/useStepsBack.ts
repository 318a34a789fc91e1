import { useRoute } from 'expo-router';
import { useNavigationState } from 'expo-router/react-navigation';

/** How many routes lie over this one in its stack: 0 for the one on display. */
export function useStepsBack(): number {
  const { key } = useRoute();
  return useNavigationState(({ index, routes }) => index - routes.findIndex((route) => route.key === key));
}
