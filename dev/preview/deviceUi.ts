import type { DeviceUi, PickedFile, PickSource } from '../../src/platform/deviceUi';
import { SCRATCH_FOLDER } from '../../src/platform/types';
import { DayPicker } from './DayPicker';
import { blobAt, writeBlob } from './files';
import { PdfView } from './PdfView';

async function pick(source: PickSource): Promise<PickedFile[]> {
  const input = Object.assign(document.createElement('input'), {
    type: 'file',
    multiple: source !== 'camera',
    accept: source === 'files' ? '' : 'image/*',
  });
  await new Promise((resolve) =>
    Object.assign(input, { onchange: resolve, oncancel: resolve }).click(),
  );
  return Promise.all(
    [...(input.files ?? [])].map(async (file) => {
      const path = `${SCRATCH_FOLDER}/${crypto.randomUUID()}`;
      await writeBlob(path, file);
      return { path, name: file.name, sizeBytes: file.size };
    }),
  );
}

export const browserDeviceUi: DeviceUi = {
  hideSplash: () => undefined,
  copyText: (text) => navigator.clipboard.writeText(text),
  shareText: (text) =>
    navigator.share
      ? navigator.share({ text }).catch(() => undefined)
      : navigator.clipboard.writeText(text),
  shareFile: async (...files) => {
    for (const { path, name } of files) {
      Object.assign(document.createElement('a'), {
        href: URL.createObjectURL(await blobAt(path)),
        download: name,
      }).click();
    }
  },
  saveFile: (file) => browserDeviceUi.shareFile(file).then(() => true),
  pick,
  PdfView,
  DayPicker,
};
