import { errorCodes, isErrorWithCode, saveDocuments } from '@react-native-documents/picker';
import type { DeviceUi } from './deviceUi';
import { locate, uriOf } from './folders';

export const saveFile: DeviceUi['saveFile'] = async ({ path, name, mimeType }) => {
  try {
    const sourceUris = [uriOf(locate(path))];
    const [{ error }] = await saveDocuments({ sourceUris, fileName: name, mimeType, copy: true });
    if (error) {
      throw new Error('The file could not be written to the chosen place.');
    }
    return true;
  } catch (error) {
    if (isErrorWithCode(error) && error.code === errorCodes.OPERATION_CANCELED) {
      return false;
    }
    throw error;
  }
};
