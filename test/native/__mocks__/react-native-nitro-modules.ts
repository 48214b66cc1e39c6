// Under Jest, MMKV turns to its own store in memory, so only quick-crypto calls this.
import { NATIVE_CRYPTO } from '../support/nativeCrypto';

export const NitroModules = {
  createHybridObject(name) {
    if (!(name in NATIVE_CRYPTO)) {
      throw new Error(`Cannot create an instance of HybridObject "${name}".`);
    }
    return NATIVE_CRYPTO[name]();
  },
};
