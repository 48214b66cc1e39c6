import type { RowWrite } from '@beiratsakte/protocol';
import type { InboundEdit, SyncAdapter } from './adapter';
import type { Intent, RowEdit, RowLookup } from './intent';

/** A handler's steps, bound to one intent's data. */
interface BoundHandler {
  derive(rows: RowLookup): RowEdit[];
  inboundEdits(): InboundEdit[];
  ready(): boolean;
  prepare(): Promise<RowEdit[]>;
  deliver: ((writes: RowWrite[]) => Promise<void>) | undefined;
  release(): Promise<void>;
}

export function handlerOf(adapter: SyncAdapter, intent: Intent): BoundHandler {
  const { kind = '', data } = intent.handler ?? {};
  const [handler = {}] = adapter.features().flatMap(({ handlers }) => handlers?.[kind] ?? []);
  return {
    derive: (rows) => handler.derive?.(data, rows) ?? [],
    inboundEdits: () => handler.inboundEdits?.(data) ?? [],
    ready: () => handler.ready?.(data) ?? true,
    prepare: async () => (await handler.prepare?.(data)) ?? [],
    deliver: handler.deliver?.bind(handler, data),
    release: async () => handler.release?.(data),
  };
}
