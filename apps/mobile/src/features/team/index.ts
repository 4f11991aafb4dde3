import type { Feature } from '../../ui/feature';
import { InviteScreen } from './InviteScreen';
import { JoinScreen } from './JoinScreen';
import { TeamRow, TeamScreen } from './TeamScreen';

export const team: Feature = {
  welcomeScreens: { Join: () => JoinScreen },
  screens: { Join: () => JoinScreen, Team: () => TeamScreen, Invite: () => InviteScreen },
  settingsShop: TeamRow,
};
