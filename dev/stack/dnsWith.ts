import type { ServerContext } from '../../server/src/context';

/** A resolver that knows only these TXT records, and asks nobody. */
export const dnsWith =
  (records: Record<string, string>): ServerContext['resolveDns'] =>
  async (name, type) => {
    if (type !== 'TXT' || !records[name]) {
      throw Object.assign(new Error('No such record.'), { code: 'ENOTFOUND' });
    }
    return [[records[name]]];
  };
