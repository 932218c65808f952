import { useAtomValue } from "jotai";
import {
  createContext,
  type PropsWithChildren,
  type ReactNode,
  useCallback,
  useContext,
  useEffect,
  useLayoutEffect,
  useRef,
  useState,
} from "react";
import { type GestureResponderEvent, StyleSheet, View } from "react-native";

import { servicesAtom } from "../atoms/device";
import { sizes } from "../core/theme/tokens";
import { SECOND_MS } from "../core/time/units";

const DOUBLE_TAP_MS = 400;

interface Spot {
  left: number;
  top: number;
}

const GuardContext = createContext((): void => undefined);

/** For what comes or goes under the finger: the rest of a double tap must not hit what is there now. */
export function useTapGuard(): void {
  const guard = useContext(GuardContext);
  useLayoutEffect(() => {
    guard();
    return guard;
  }, [guard]);
}

/** Covers the spot of the last touch for a moment, when asked. The rest of the screen stays live. */
export function TapGuard({ children }: PropsWithChildren): ReactNode {
  const { clock } = useAtomValue(servicesAtom);
  const lastTouch = useRef<{ spot: Spot; at: number } | null>(null);
  const [guarded, setGuarded] = useState<Spot | null>(null);
  const guard = useCallback(() => {
    const touch = lastTouch.current;
    if (touch && clock.now() - touch.at < SECOND_MS) {
      setGuarded(touch.spot);
    }
  }, [clock]);

  useEffect(() => {
    if (guarded) {
      const timeout = setTimeout(() => setGuarded(null), DOUBLE_TAP_MS);
      return () => clearTimeout(timeout);
    }
  }, [guarded]);

  function noteTouch({ nativeEvent }: GestureResponderEvent): boolean {
    const spot = { left: nativeEvent.pageX, top: nativeEvent.pageY };
    lastTouch.current = { spot, at: clock.now() };
    return false;
  }

  return (
    <View onStartShouldSetResponderCapture={noteTouch} style={styles.screen}>
      <GuardContext value={guard}>{children}</GuardContext>
      {guarded && <View collapsable={false} style={[styles.cover, guarded]} />}
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1, overflow: "hidden" },
  cover: {
    position: "absolute",
    width: sizes.touch,
    height: sizes.touch,
    margin: -sizes.touch / 2,
  },
});
