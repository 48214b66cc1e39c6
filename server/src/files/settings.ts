import { megabytes } from '../settingValues';

export const fileSettings = {
  STORAGE_LIMIT_MB: megabytes(1).default(10_240),
};
