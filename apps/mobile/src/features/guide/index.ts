import type { Feature } from '../../ui/feature';
import { GuideButton, GuideRow, GuideScreen } from './GuideScreen';
import { TopicScreen } from './TopicScreen';

const screens = { Guide: () => GuideScreen, GuideTopic: () => TopicScreen };

export const guide: Feature = {
  screens,
  welcomeScreens: screens,
  welcome: GuideButton,
  settingsApp: GuideRow,
};
