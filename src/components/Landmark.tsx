import { createContext, useContext, useRef, type ReactElement, type ReactNode } from 'react';
import { View, type ViewProps } from 'react-native';

/** So much of what stands above a landmark stays in sight. */
const LEAD_IN = 96;

const ReportContext = createContext<((landmark: View) => void) | null>(null);

/** Tells how far to scroll for the `Landmark` inside it, once that is laid out. */
export function LandmarkFinder({
  onFound,
  ...props
}: ViewProps & { onFound(offset: number): void }): ReactElement {
  const frame = useRef<View>(null);
  const report = (landmark: View): void => {
    if (frame.current) {
      landmark.measureLayout(frame.current, (_x, y) => onFound(Math.max(0, y - LEAD_IN)));
    }
  };
  return (
    <ReportContext.Provider value={report}>
      <View ref={frame} collapsable={false} {...props} />
    </ReportContext.Provider>
  );
}

/** The place that a screen opens at. */
export function Landmark({ children }: { children: ReactNode }): ReactElement {
  const report = useContext(ReportContext);
  const view = useRef<View>(null);
  const reported = useRef(false);
  const onLayout = (): void => {
    if (view.current && !reported.current) {
      reported.current = true;
      report?.(view.current);
    }
  };
  return (
    <View ref={view} onLayout={onLayout}>
      {children}
    </View>
  );
}
