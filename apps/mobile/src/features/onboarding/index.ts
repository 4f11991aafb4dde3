import type { Feature } from '../../ui/feature';
import { DemoNotice } from './demo';
import { SetupScreen } from './SetupScreen';
import { WelcomeScreen } from './WelcomeScreen';

export const onboarding: Feature = {
  welcomeScreens: { Welcome: () => WelcomeScreen, Setup: () => SetupScreen },
  homeNotice: DemoNotice,
};
