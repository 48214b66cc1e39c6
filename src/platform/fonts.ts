import { MainBundlePath, readFile, readFileAssets } from '@dr.pogodin/react-native-fs';
import { Platform as System } from 'react-native';
import { toByteArray } from 'react-native-quick-base64';
import type { Platform } from './types';

export const readFont: Platform['readFont'] = async (name) =>
  toByteArray(
    await (System.OS === 'android'
      ? readFileAssets(`fonts/${name}.ttf`, 'base64')
      : readFile(`${MainBundlePath}/${name}.ttf`, 'base64')),
  );
