import Clipboard from '@react-native-clipboard/clipboard';
import BootSplash from 'react-native-bootsplash';
import { languageOf } from '../i18n';
import { DayPicker } from './DayPicker';
import type { DeviceUi } from './deviceUi';
import { pickDocuments } from './documentPicker';
import { files } from './files';
import { readFont } from './fonts';
import { HiddenWebView, openHiddenPage } from './HiddenWebView';
import { pickPhotos, takePhoto } from './imagePicker';
import { keychain } from './keychain';
import { lifecycle } from './lifecycle';
import { media } from './media';
import { network } from './network';
import { createNotifier } from './notifier';
import { PdfView } from './PdfView';
import { signedOutAfterReinstall } from './reinstall';
import { saveFile } from './saveFile';
import { scrypt } from './scrypt';
import { readAppDownloadUrl, readServerUrl } from './settings';
import { shareFile, shareText } from './share';
import { storage } from './storage';
import type { Platform } from './types';

const language = languageOf(new Intl.DateTimeFormat().resolvedOptions().locale);

const PICKERS = { files: pickDocuments, photos: pickPhotos, camera: takePhoto };

export const phonePlatform: Platform = {
  serverUrl: readServerUrl(),
  appDownloadUrl: readAppDownloadUrl(),
  language,
  now: () => Date.now(),
  secrets: signedOutAfterReinstall(keychain),
  storage,
  files,
  network,
  lifecycle,
  notifier: createNotifier(language),
  media,
  openHiddenPage,
  scrypt,
  readFont,
};

export const phoneDeviceUi: DeviceUi = {
  hideSplash: () => void BootSplash.hide({ fade: true }),
  copyText: (text) => Clipboard.setString(text),
  shareText,
  shareFile,
  saveFile,
  pick: (source) => PICKERS[source](),
  PdfView,
  HiddenPageHost: HiddenWebView,
  DayPicker,
};
