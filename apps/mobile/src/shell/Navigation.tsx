import {
  NavigationContainer,
  useNavigationContainerRef,
  type NavigationContainerRef,
  type NavigationState,
} from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useEffect, useEffectEvent, useRef, useState, type ComponentType, type ReactNode } from 'react';
import { FirstSync } from '../features/account';
import { onBackButton } from '../platform/back-button';
import { HiddenWhenCovered, presentation } from '../platform/covered-screens';
import { useSync } from '../state/phone';
import { useBusiness, useIdentity, useSession } from '../state/session';
import { useIsCurtained } from '../ui/Curtain';
import { Slot, type Screens } from '../ui/feature';
import { useTopOverlay } from '../ui/overlays';
import type { RouteName, Routes } from '../ui/routes';
import { useColors } from '../ui/theme';
import { toast } from '../ui/toast';
import { ScreenBoundary } from './failures';
import { FEATURES } from './features';

const Stack = createNativeStackNavigator<Routes>();

const screensOf = (kind: 'screens' | 'welcomeScreens') =>
  Object.entries(FEATURES.reduce<Screens>((all, feature) => ({ ...all, ...feature[kind] }), {})).map(
    ([name, screen]) => (
      <Stack.Screen key={name} name={name as RouteName} getComponent={screen as () => ComponentType} />
    ),
  );

const guarded = ({ children }: { children: ReactNode }) => (
  <HiddenWhenCovered>
    <ScreenBoundary>{children}</ScreenBoundary>
  </HiddenWhenCovered>
);

/** Apart from the stack, which would otherwise be drawn again whenever a sheet opens. */
function BackButton({ navigation }: { navigation: NavigationContainerRef<Routes> }): null {
  const [closeOverlay, curtained] = [useTopOverlay(), useIsCurtained()];
  const goBack = useEffectEvent(() => {
    const back = closeOverlay ?? (navigation.canGoBack() ? () => navigation.goBack() : undefined);
    // The screens under the lock stay as they are.
    if (!curtained) back?.();
    return back !== undefined;
  });
  useEffect(() => onBackButton(() => goBack()), []);
  return null;
}

function Routed({ inBusiness }: { inBusiness: boolean }) {
  const navigation = useNavigationContainerRef<Routes>();
  const { ground } = useColors();
  const session = useSession();
  const [ready, setReady] = useState(false);
  useEffect(() => {
    if (!ready) return;
    return session.tappedInvite.take((link) => {
      if (session.isDemo) void session.leaveDemo().then(() => session.tappedInvite.put(link));
      else navigation.navigate('Join', { link });
    });
  }, [ready, session, navigation]);

  // An Undo left lying over the next sale's pad would be tapped by mistake.
  const stacked = useRef<string[]>([]);
  const hideToastOnNewScreen = (state: NavigationState | undefined): void => {
    const keys = state?.routes.map(({ key }) => key) ?? [];
    if (keys.length > 1 && !stacked.current.includes(keys.at(-1) ?? '')) toast.hide();
    stacked.current = keys;
  };

  return (
    <>
      <NavigationContainer
        ref={navigation}
        documentTitle={{ enabled: false }}
        onReady={() => setReady(true)}
        onStateChange={hideToastOnNewScreen}
      >
        <Stack.Navigator
          initialRouteName={inBusiness ? 'Home' : 'Welcome'}
          screenLayout={guarded}
          screenOptions={{ headerShown: false, presentation, contentStyle: { backgroundColor: ground } }}
        >
          {screensOf(inBusiness ? 'screens' : 'welcomeScreens')}
        </Stack.Navigator>
        {inBusiness && <Slot name="background" />}
      </NavigationContainer>
      {/* After the container, which listens too: the last listener is asked first. */}
      <BackButton navigation={navigation} />
    </>
  );
}

export function Navigation() {
  const business = useIdentity()?.business;
  const [firstSync, { name }] = [useSync('firstSync'), useBusiness()];
  if (business !== undefined && firstSync && name === '') return <FirstSync />;
  return <Routed key={business} inBusiness={business !== undefined} />;
}
