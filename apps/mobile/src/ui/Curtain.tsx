import { createContext, use, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

/** What lies over the whole app, if anything does. */
export const CurtainContext = createContext<ReactNode>(undefined);

export const useIsCurtained = (): boolean => use(CurtainContext) !== undefined;

/**
 * Hides its children from eyes, fingers and screen readers, and keeps them mounted, so that nothing typed is lost.
 * Each modal needs its own: it is a window above the app's, and iOS will not put one more on top.
 */
export function Curtain({ children }: { children: ReactNode }) {
  const [curtain, drawn] = [use(CurtainContext), useIsCurtained()];
  return (
    <>
      <View collapsable={false} aria-hidden={drawn} style={[styles.fill, drawn && styles.hidden]}>
        {children}
      </View>
      {drawn && <View style={StyleSheet.absoluteFill}>{curtain}</View>}
    </>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  hidden: { opacity: 0, pointerEvents: 'none' },
});
