import {
  createContext,
  useCallback,
  useContext,
  useEffect,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { StyleSheet, View } from 'react-native';
import { ignore } from '../services/problem';

/** Longer than a slow double tap, and shorter than reading what has appeared. */
const SHIELD_MS = 800;
/** About a fingertip. The middle of a neighbouring target lies outside it. */
const RADIUS = 24;

interface Spot {
  pageX: number;
  pageY: number;
}

/** The result starts the shield's time anew, unless something else was tapped since. */
type RaiseShield = (tap: Partial<Spot> | undefined) => () => void;

const ShieldContext = createContext<RaiseShield>(() => ignore);

export const useTapShield = (): RaiseShield => useContext(ShieldContext);

const styles = StyleSheet.create({
  host: { flex: 1, overflow: 'hidden' },
  shield: { position: 'absolute', width: 2 * RADIUS, height: 2 * RADIUS, margin: -RADIUS },
});

/**
 * Covers the spot of the last tap for a moment, so that the second half of a double tap cannot hit
 * the row, dialog or screen that has come to lie there. Everything else can be tapped at once.
 */
export function TapShield({ children }: { children: ReactNode }): ReactElement {
  const host = useRef<View>(null);
  const lastTap = useRef<Spot>(null);
  const [spot, setSpot] = useState<Spot | null>(null);
  const [origin, setOrigin] = useState<Spot>({ pageX: 0, pageY: 0 });

  const locate = useCallback(
    () => host.current?.measure((_x, _y, _w, _h, pageX, pageY) => setOrigin({ pageX, pageY })),
    [],
  );

  const raise = useCallback<RaiseShield>(({ pageX, pageY } = {}) => {
    // A key or a screen reader presses without a spot.
    const tap = pageX && pageY ? { pageX, pageY } : null;
    lastTap.current = tap;
    setSpot(tap);
    return () => tap && tap === lastTap.current && setSpot({ ...tap });
  }, []);

  useEffect(() => {
    if (!spot) {
      return undefined;
    }
    locate();
    const timer = setTimeout(() => setSpot(null), SHIELD_MS);
    return () => clearTimeout(timer);
  }, [spot, locate]);

  return (
    <View ref={host} style={styles.host} onLayout={locate}>
      <ShieldContext value={raise}>{children}</ShieldContext>
      {spot && (
        <View
          aria-hidden
          collapsable={false}
          style={[
            styles.shield,
            { left: spot.pageX - origin.pageX, top: spot.pageY - origin.pageY },
          ]}
        />
      )}
    </View>
  );
}
