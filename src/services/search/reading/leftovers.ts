import { Id } from '@beiratsakte/protocol';
import type { CaseFileContext } from '../../context';
import { logFailure } from '../../failureLog';

/** An interrupted reading leaves its pages under a name that ends in the document's id. */
export function dropReadingsOfDeleted({ store, vault }: CaseFileContext): void {
  const isDeleted = (name: string): boolean => {
    const { records, trash } = store.get();
    const id = Id.safeParse(name.split('/').at(-1)).data;
    return !!id && !records.documents.has(id) && !trash.documents.has(id);
  };
  store.subscribe(({ trash, loaded }, before) => {
    if (loaded && (!before.loaded || trash.documents !== before.trash.documents)) {
      vault
        .names('search/')
        .then((names) => Promise.all(names.filter(isDeleted).map((name) => vault.remove(name))))
        .catch(logFailure('reading.forget'));
    }
  });
}
