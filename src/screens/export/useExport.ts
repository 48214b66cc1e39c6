import { useEffect, useRef, useState } from 'react';
import type { Exported, ExportOptions } from '../../services/export/exports';
import { logFailure } from '../../services/failureLog';

export type MakeExport = (options: ExportOptions) => Promise<Exported>;

type Stage =
  { kind: 'idle'; error?: unknown } | { kind: 'working' } | { kind: 'ready'; file: Exported };

interface RunningExport {
  stage: Stage;
  percent: number;
  start(): void;
  cancel(): void;
}

/** The copy lasts only as long as the screen. */
export function useExport(make: MakeExport): RunningExport {
  const [stage, setStage] = useState<Stage>({ kind: 'idle' });
  const [percent, setPercent] = useState(0);
  const current = useRef<AbortController>(null);
  useEffect(() => () => current.current?.abort(), []);

  const start = (): void => {
    current.current?.abort();
    current.current = new AbortController();
    const { signal } = current.current;
    setPercent(0);
    setStage({ kind: 'working' });
    make({
      signal,
      onStep: (done, total) => signal.aborted || setPercent(Math.floor((100 * done) / total)),
    }).then(
      (file) => signal.aborted || setStage({ kind: 'ready', file }),
      (error: unknown) => {
        if (!signal.aborted) {
          logFailure('export')(error);
          setStage({ kind: 'idle', error });
        }
      },
    );
  };
  const cancel = (): void => {
    current.current?.abort();
    setStage({ kind: 'idle' });
  };
  return { stage, percent, start, cancel };
}
