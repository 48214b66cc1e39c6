export const errorCodes = { OPERATION_CANCELED: 'OPERATION_CANCELED' };
export const isErrorWithCode = (error) => typeof error === 'object' && !!error && 'code' in error;
export const pick = jest.fn();
export const keepLocalCopy = jest.fn();
export const saveDocuments = jest.fn();
