import { z } from 'zod';
import { Port } from '../settingValues';

const COUNT_RULE = 'must be a whole number above 0';

export const mailSettings = {
  INBOUND_SMTP_HOST: z.string().default('127.0.0.1'),
  INBOUND_SMTP_PORT: Port.default(2525),
  INBOUND_TLS_CERT_FILE: z.string().optional(),
  INBOUND_TLS_KEY_FILE: z.string().optional(),
  OPERATOR_EMAIL: z
    .email({ pattern: z.regexes.html5Email, error: 'must be an e-mail address' })
    .optional(),
  DAILY_MAIL_LIMIT: z.coerce.number(COUNT_RULE).int(COUNT_RULE).positive(COUNT_RULE).default(200),
};
