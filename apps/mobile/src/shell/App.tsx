import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_600SemiBold } from '@expo-google-fonts/inter/600SemiBold';
import { Inter_800ExtraBold } from '@expo-google-fonts/inter/800ExtraBold';
import Icons from '@expo/vector-icons/MaterialCommunityIcons';
import { useFonts } from 'expo-font';
import { StatusBar } from 'expo-status-bar';
import { useEffect, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { AppLock } from '../features/lock';
import { declareLanguage } from '../platform/page-language';
import { hideSplash } from '../platform/splash';
import { LanguageContext, languagePreference } from '../state/language';
import { PreferencesContext, usePreference } from '../state/preferences';
import { SessionContext } from '../state/session';
import { Curtain } from '../ui/Curtain';
import { FeaturesContext } from '../ui/feature';
import { OverlayProvider } from '../ui/overlays';
import { COLUMN, Theme, useColors } from '../ui/theme';
import { Toasts } from '../ui/toast';
import { OpenFailed } from './failures';
import { FEATURES } from './features';
import { Navigation } from './Navigation';
import { useStartUp } from './start-up';

const TYPEFACES = { Inter_400Regular, Inter_600SemiBold, Inter_800ExtraBold, ...Icons.font };

function InLanguage({ children }: { children: ReactNode }) {
  const [language] = usePreference(languagePreference);
  useEffect(() => declareLanguage(language), [language]);
  return <LanguageContext value={language}>{children}</LanguageContext>;
}

function Window() {
  const colors = useColors();
  const { preferences, stage, retry, startAfresh } = useStartUp();
  // Without its typefaces the app still works, in the phone's own.
  const ready = useFonts(TYPEFACES).some(Boolean);
  const shown = ready && stage.name !== 'opening';
  useEffect(() => (shown ? hideSplash() : undefined), [shown]);
  return (
    <SafeAreaProvider style={[styles.window, { backgroundColor: colors.well }]}>
      <StatusBar style="auto" />
      <View style={[styles.column, { backgroundColor: colors.ground }]}>
        <PreferencesContext value={preferences}>
          <InLanguage>
            <FeaturesContext value={FEATURES}>
              <SessionContext value={stage.name === 'open' ? stage.session : undefined}>
                <AppLock>
                  <OverlayProvider>
                    <Curtain>
                      {ready && stage.name === 'open' && <Navigation key={stage.count} />}
                      {ready && stage.name === 'failed' && (
                        <OpenFailed error={stage.error} onRetry={retry} onStartAfresh={startAfresh} />
                      )}
                      <Toasts />
                    </Curtain>
                  </OverlayProvider>
                </AppLock>
              </SessionContext>
            </FeaturesContext>
          </InLanguage>
        </PreferencesContext>
      </View>
    </SafeAreaProvider>
  );
}

export function App() {
  return (
    <Theme>
      <Window />
    </Theme>
  );
}

const styles = StyleSheet.create({
  window: { flex: 1, alignItems: 'center' },
  column: { flex: 1, width: '100%', maxWidth: COLUMN, overflow: 'hidden' },
});
