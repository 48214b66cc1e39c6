import { CachesDirectoryPath as CACHE } from '@dr.pogodin/react-native-fs';
import { keepLocalCopy, pick, saveDocuments } from '@react-native-documents/picker';
import fc from 'fast-check';
import { readFileSync } from 'node:fs';
import { basename, relative } from 'node:path';
import { fileURLToPath } from 'node:url';
import { Platform } from 'react-native';
import { createThumbnail } from 'react-native-create-thumbnail';
import { launchCamera, launchImageLibrary } from 'react-native-image-picker';
import Share from 'react-native-share';
import sharp from 'sharp';
import { PickDeniedError } from '../../src/platform/deviceUi';
import { phoneDeviceUi as ui, phonePlatform } from '../../src/platform/phone';
import { leave, looseFiles } from './support/disk';

const { files, media } = phonePlatform;

describe('picking', () => {
  test('a document ends in the scratch folder, under a path that is not its name', async () => {
    pick.mockResolvedValue([
      { uri: 'content://downloads/7', name: '../Rechnung März.PDF', size: null },
    ]);
    keepLocalCopy.mockImplementation(async ({ files: [{ fileName }] }) => [
      { status: 'success', localUri: `file://${leave(`${CACHE}/4711/${fileName}`, '%PDF')}` },
    ]);
    const [picked] = await ui.pick('files');
    expect(picked).toEqual({
      path: expect.stringMatching(/^scratch\/[\da-f-]+\.PDF$/),
      name: '../Rechnung März.PDF',
      sizeBytes: 4,
    });
    expect(looseFiles()).toEqual([picked.path]);
  });

  test('a huge document is not copied, and an empty one is no failure', async () => {
    pick.mockResolvedValue([
      { uri: 'content://a', name: 'a', size: 2 ** 31 },
      { uri: 'content://b', name: 'b', size: 0 },
    ]);
    keepLocalCopy.mockResolvedValueOnce([{ status: 'error', copyError: 'No data was copied' }]);
    expect(await ui.pick('files')).toMatchObject([{ sizeBytes: 2 ** 31 }, { sizeBytes: 0 }]);
    expect(keepLocalCopy).toHaveBeenCalledTimes(1);
  });

  test('when one of two documents cannot be copied, no copy stays', async () => {
    pick.mockResolvedValue([
      { uri: 'content://a', name: 'a' },
      { uri: 'content://b', name: 'b' },
    ]);
    keepLocalCopy
      .mockResolvedValueOnce([{ status: 'error', copyError: 'No input stream was found' }])
      .mockResolvedValueOnce([
        { status: 'success', localUri: `file://${leave(`${CACHE}/1/file`, 'b')}` },
      ]);
    await expect(ui.pick('files')).rejects.toThrow('cannot be read');
    expect(looseFiles()).toEqual([]);
  });

  test('a photo comes in the compatible form, and the library’s second copy goes', async () => {
    const uri = `file://${leave(`${CACHE}/rn_image_picker_lib_temp_1.jpg`, 'photo')}`;
    leave(`${CACHE}/rn_image_picker_lib_temp_2.jpg`, 'photo');
    launchImageLibrary.mockResolvedValue({
      assets: [{ uri, fileName: 'Keller.jpg', fileSize: 5 }],
    });
    const [picked] = await ui.pick('photos');
    expect(picked).toMatchObject({ name: 'Keller.jpg', sizeBytes: 5 });
    expect(looseFiles()).toEqual([picked.path]);
    expect(launchImageLibrary.mock.lastCall).toMatchObject([
      { assetRepresentationMode: 'compatible' },
    ]);
  });

  test.each([
    'rn_image_picker_lib_temp_0b1e5c1c-7d0f-4f5e-9a55-0c2f6a3e8d11.jpg',
    '0B1E5C1C-7D0F-4F5E-9A55-0C2F6A3E8D11.jpg',
    '1000004711.jpg',
  ])('a photo that the system calls %s is named by its time', async (fileName) => {
    const uri = `file://${leave(`${CACHE}/${fileName}`, 'photo')}`;
    launchCamera.mockResolvedValue({ assets: [{ uri, fileName, fileSize: 5 }] });
    expect((await ui.pick('camera'))[0].name).toMatch(/^\d{4}-\d\d-\d\d \d\d\.\d\d\.\d\d\.jpg$/);
  });

  test.each(['files', 'photos', 'camera'])('cancelling %s picks nothing', async (source) => {
    // On iOS a native error is a plain object.
    pick.mockRejectedValue({ code: 'OPERATION_CANCELED' });
    launchImageLibrary.mockResolvedValue({ didCancel: true });
    launchCamera.mockResolvedValue({ didCancel: true });
    expect(await ui.pick(source)).toEqual([]);
  });

  test('a refused permission differs from a failure', async () => {
    launchCamera.mockResolvedValueOnce({ errorCode: 'permission' });
    await expect(ui.pick('camera')).rejects.toBeInstanceOf(PickDeniedError);
    launchCamera.mockResolvedValueOnce({ errorCode: 'others' });
    await expect(ui.pick('camera')).rejects.not.toBeInstanceOf(PickDeniedError);
  });
});

describe('sharing', () => {
  async function share(name) {
    await files.write('scratch/1.pdf', Buffer.from('%PDF'));
    await ui.shareFile({ path: 'scratch/1.pdf', name, mimeType: 'application/pdf' });
    return fileURLToPath(Share.open.mock.lastCall[0].url);
  }

  test('several files go out in one sheet, also under one name', async () => {
    await files.write('scratch/1.pdf', Buffer.from('eins'));
    await files.write('scratch/2.pdf', Buffer.from('zwei'));
    const file = { name: 'Rechnung.pdf', mimeType: 'application/pdf' };
    await ui.shareFile({ ...file, path: 'scratch/1.pdf' }, { ...file, path: 'scratch/2.pdf' });
    const { urls } = Share.open.mock.lastCall[0];
    expect(urls.map((url) => readFileSync(fileURLToPath(url), 'utf8'))).toEqual(['eins', 'zwei']);
  });

  test('a file goes out under its name, and closing the sheet is no error', async () => {
    const shared = await share('Abrechnung März (2).pdf');
    expect([basename(shared), readFileSync(shared, 'utf8')]).toEqual([
      'Abrechnung März (2).pdf',
      '%PDF',
    ]);
    await ui.shareText('ABCD EFGH');
    expect(Share.open.mock.lastCall).toMatchObject([{ message: 'ABCD EFGH' }]);
  });

  test('an export grows on disk, and is shared or saved without a second copy', async () => {
    const file = { path: 'scratch/7/Tür #2.pdf', name: 'Tür #2.pdf', mimeType: 'application/pdf' };
    await files.append(file.path, Buffer.from('%P'));
    await files.append(file.path, Buffer.from('DF'));
    await ui.shareFile(file);
    const { url } = Share.open.mock.lastCall[0];
    expect(relative(CACHE, fileURLToPath(url))).toBe(file.path);
    expect(readFileSync(fileURLToPath(url), 'utf8')).toBe('%PDF');

    saveDocuments
      .mockResolvedValueOnce([{ error: null }])
      .mockRejectedValueOnce({ code: 'OPERATION_CANCELED' })
      .mockResolvedValueOnce([{ error: 'No space left' }]);
    expect([await ui.saveFile(file), await ui.saveFile(file)]).toEqual([true, false]);
    await expect(ui.saveFile(file)).rejects.toThrow();
    expect(saveDocuments.mock.lastCall).toMatchObject([{ sourceUris: [url], copy: true }]);
  });

  test('no name leads out of its folder or loses its extension', async () => {
    const unit = fc.oneof(
      fc.constantFrom('../', '/', '\\', '%2f', '#', '\0', '𠀀'),
      fc.string({ unit: 'binary', maxLength: 1 }),
    );
    await fc.assert(
      fc.asyncProperty(fc.string({ unit, maxLength: 250, size: 'max' }), async (stem) => {
        expect(relative(CACHE, await share(`${stem}x.pdf`))).toMatch(
          /^scratch\/[\da-f-]+\/[^./][^/]*\.pdf$/,
        );
      }),
      { seed: 7, numRuns: 60 },
    );
    expect(basename(await share('..'))).toBe('_.');
  });
});

describe('pictures', () => {
  afterEach(() => (Platform.OS = 'ios'));

  // Six greys in two rows, so that every turn and mirroring looks different.
  const photo = (orientation) =>
    sharp(Buffer.from([0, 50, 100, 150, 200, 250]), { raw: { width: 3, height: 2, channels: 1 } })
      .resize(600, 400, { kernel: 'nearest' })
      .withMetadata({ orientation })
      .jpeg()
      .toBuffer();
  const corners = async (file) => {
    const upright = sharp(file).autoOrient().greyscale().raw();
    const { data, info } = await upright.toBuffer({ resolveWithObject: true });
    return [0, info.width - 1, -info.width, -1].map((index) => Math.round(data.at(index) / 50));
  };

  test.each(['ios', 'android'])('on %s a photo is redrawn upright without metadata', async (os) => {
    Platform.OS = os;
    for (const orientation of [1, 2, 3, 4, 5, 6, 7, 8]) {
      const taken = leave(`${CACHE}/scratch/${orientation}.jpg`, await photo(orientation));
      const drawn = `${CACHE}/${await media.resizeImage(`scratch/${orientation}.jpg`, 360, 70)}`;
      const { format, width, height, exif } = await sharp(drawn).metadata();
      const size = orientation < 5 ? [360, 240] : [240, 360];
      expect([format, width, height, exif]).toEqual(['jpeg', ...size, undefined]);
      expect(await corners(drawn)).toEqual(await corners(taken));
    }
  });

  test('a picture is never enlarged, and a damaged one leaves nothing', async () => {
    Platform.OS = 'android';
    leave(`${CACHE}/scratch/small.jpg`, await photo(1));
    leave(`${CACHE}/scratch/damaged.jpg`, 'no picture');
    await expect(media.resizeImage('scratch/damaged.jpg', 900, 70)).rejects.toBeDefined();
    const path = await media.resizeImage('scratch/small.jpg', 900, 70);
    expect(await sharp(`${CACHE}/${path}`).metadata()).toMatchObject({ width: 600 });
    expect(looseFiles().sort()).toEqual([path, 'scratch/damaged.jpg', 'scratch/small.jpg'].sort());
  });

  test.each([
    ['ios', ''],
    ['android', 'file://'],
  ])('on %s a video’s frame leaves only the small copy', async (os, scheme) => {
    Platform.OS = os;
    createThumbnail.mockResolvedValue({
      path: scheme + leave(`${CACHE}/thumbnails/thumb-1`, await photo(1)),
    });
    const path = await media.videoFrame('scratch/1.mp4', 360);
    expect(createThumbnail.mock.lastCall).toMatchObject([
      { url: `${scheme}${CACHE}/scratch/1.mp4` },
    ]);
    expect(looseFiles()).toEqual([path]);
  });
});
