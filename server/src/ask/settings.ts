import { z } from 'zod';
import { WebUrl, wholeNumber } from '../settingValues';

const SECONDS_RULE = 'must be a number of seconds from 1 to 300';

export const askSettings = {
  READER_DIR: z.string().optional(),
  MODEL_URL: WebUrl.refine(
    (url) => !/^\w+:\/\/[^/]*@/.test(url),
    'must hold no user or password; use MODEL_KEY',
  ).optional(),
  MODEL_NAME: z.string().optional(),
  MODEL_KEY: z
    .string()
    .regex(/^[!-~]+$/, 'must be printable ASCII without spaces')
    .optional(),
  // Under the 60 s after which most proxies give up on a silent request.
  MODEL_TIMEOUT_SECONDS: wholeNumber(SECONDS_RULE, 1, 300).default(55),
};

export type ModelSettings = z.infer<z.ZodObject<typeof askSettings>> & { MODEL_URL: string };
