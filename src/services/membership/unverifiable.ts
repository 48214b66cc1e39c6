import { VerificationError } from '@beiratsakte/protocol';

export async function unlessUnverifiable<T>(check: Promise<T>): Promise<T | null> {
  try {
    return await check;
  } catch (error) {
    if (error instanceof VerificationError) {
      return null;
    }
    throw error;
  }
}
