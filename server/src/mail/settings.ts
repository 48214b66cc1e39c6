import { z } from 'zod';
import { Count, Port } from '../settingValues';

export const mailSettings = {
  INBOUND_SMTP_HOST: z.string().default('127.0.0.1'),
  INBOUND_SMTP_PORT: Port.default(2525),
  INBOUND_TLS_CERT_FILE: z.string().optional(),
  INBOUND_TLS_KEY_FILE: z.string().optional(),
  OPERATOR_EMAIL: z
    .email({ pattern: z.regexes.html5Email, error: 'must be an e-mail address' })
    .optional(),
  DAILY_MAIL_LIMIT: Count.default(200),
  DAILY_NEW_RECIPIENT_LIMIT: Count.default(50),
};
