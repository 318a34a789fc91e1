import type { View } from 'react-native';

/** A phone has no tab order. */
export function leaveTabOrder(_box: View | null): void {}
