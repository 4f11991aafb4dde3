import type { NativeStackNavigationOptions } from '@react-navigation/native-stack';
import { Fragment, type ComponentType, type ReactNode } from 'react';

/** How a screen lies over the last, and what hides that one. A phone's own stack needs no help. */
export const presentation: NativeStackNavigationOptions['presentation'] = 'card';
export const HiddenWhenCovered: ComponentType<{ children: ReactNode }> = Fragment;
