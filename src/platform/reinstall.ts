import { SIGN_IN_SECRETS, type SecretStore } from './types';
import { hasStorageFolder, makeStorageFolder } from './storage';

/**
 * The iOS keychain outlives the app, and its files do not. So an app without files signs out first.
 * The device's keys stay: after signing in, its member needs no new confirmation.
 */
export function signedOutAfterReinstall(secrets: SecretStore): SecretStore {
  let checked: Promise<void> | undefined;
  const check = async (): Promise<void> => {
    if (!(await hasStorageFolder())) {
      await Promise.all(Object.values(SIGN_IN_SECRETS).map(secrets.remove));
      await makeStorageFolder();
    }
  };
  const checkOnce = (): Promise<void> =>
    (checked ??= check().catch((error: unknown) => {
      checked = undefined;
      throw error;
    }));
  return {
    read: (name) => checkOnce().then(() => secrets.read(name)),
    write: (name, value) => checkOnce().then(() => secrets.write(name, value)),
    remove: secrets.remove,
  };
}
