import { StyleSheet, View } from 'react-native';
import { onboardingWords } from '../../i18n/words/onboarding';
import { useWords } from '../../state/language';
import { Button } from '../../ui/Button';
import { Slot } from '../../ui/feature';
import { Icon } from '../../ui/Icon';
import { LanguagePicker } from '../../ui/pickers/LanguagePicker';
import type { ScreenProps } from '../../ui/routes';
import { Frame } from '../../ui/Screen';
import { Text } from '../../ui/Text';
import { GAP, MARGIN, useColors, useRoom } from '../../ui/theme';
import { TryDemo } from './demo';

export function WelcomeScreen({ navigation }: ScreenProps<'Welcome'>) {
  const [words, colors, { short }] = [useWords(onboardingWords), useColors(), useRoom()];
  return (
    <Frame>
      <View style={[styles.cover, { backgroundColor: colors.action }]}>
        <Icon name="notebook-outline" tone="onAction" size={short ? 44 : 64} />
        <Text variant="big" size={short ? 26 : 32} tone="onAction" role="heading" aria-level={1}>
          {words.appName}
        </Text>
        <Text tone="onActionMuted" most={1.3}>
          {words.tagline}
        </Text>
      </View>
      <LanguagePicker />
      <Button label={words.startAsOwner} onPress={() => navigation.navigate('Setup')} />
      <Slot name="welcome" />
      <TryDemo />
    </Frame>
  );
}

const styles = StyleSheet.create({
  cover: {
    flexGrow: 1,
    marginTop: MARGIN,
    borderRadius: 22,
    padding: 20,
    gap: GAP,
    justifyContent: 'flex-end',
  },
});
