import { nameOf, trashItems } from '../../src/services/trash/items';

export const inTrash = ({ state }) =>
  trashItems(state)
    .map((item) => nameOf(state, item))
    .sort();

export const emptyTrash = (phone) => phone.file.trash.purge(trashItems(phone.state));

export async function removeForGood(phone, documentIds) {
  await phone.file.documents.remove(documentIds);
  await emptyTrash(phone);
}

export async function restoreAll(phone) {
  for (const item of trashItems(phone.state)) {
    await phone.file.trash.restore(item);
  }
}
