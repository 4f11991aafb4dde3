/**
 * The stack would hide a covered screen with `display: none`. A list there finds that its rows have no height, and
 * draws them all. So the stack is told to leave such screens, and they are hidden in a way that keeps their sizes.
 */
import { useIsFocused } from '@react-navigation/native';
import type * as phone from './covered-screens';

export const presentation: typeof phone.presentation = 'transparentModal';

const FILL = { display: 'flex', flexDirection: 'column', flex: 1, minHeight: 0 } as const;

export const HiddenWhenCovered: typeof phone.HiddenWhenCovered = ({ children }) => (
  <div style={{ ...FILL, contentVisibility: useIsFocused() ? 'visible' : 'hidden' }}>{children}</div>
);
