import type { View } from 'react-native';

/** For a library's controls, which make themselves focusable. */
export function leaveTabOrder(box: View | null): void {
  (box as HTMLElement | null)
    ?.querySelectorAll<HTMLElement>('[tabindex]')
    .forEach((control) => (control.tabIndex = -1));
}
