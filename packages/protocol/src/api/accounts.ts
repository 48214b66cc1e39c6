import { z } from 'zod';
import { LIMITS } from '../limits';
import {
  Bytes32,
  DisplayName,
  Email,
  Id,
  Language,
  Password,
  Timestamp,
  base64,
  compactCode,
} from '../values';
import { Done, type Route } from './route';

export const User = z.object({ id: Id, email: z.string(), displayName: z.string() });
export type User = z.infer<typeof User>;

export const SessionGrant = z.object({ token: z.string(), expiresAt: Timestamp, user: User });
export type SessionGrant = z.infer<typeof SessionGrant>;

const PresentPassword = z.string().normalize('NFC').min(1).max(LIMITS.password);

export const SignInForm = z.object({ email: Email, password: PresentPassword });
export const SignUpForm = z.object({ displayName: DisplayName, email: Email, password: Password });
export const MagicLinkForm = z.object({ email: Email });
export const PasswordResetForm = z.object({ email: Email, password: Password });
export const NameForm = z.object({ displayName: DisplayName });
export const PasswordChangeForm = z.object({ password: PresentPassword, newPassword: Password });
export const EmailChangeForm = z.object({ email: Email, password: PresentPassword });

/** The code in a sign-in mail, for people who read that mail on another device. */
export const MailedCode = z
  .string()
  .overwrite(compactCode)
  .regex(/^\d{8}$/, 'mailed_code_format');

/** The app's link in that mail's page is this, followed by the link token. */
export const SIGN_IN_LINK = 'beiratsakte://sign-in/';
export const LinkToken = z.string().regex(/^[\w-]{43}$/);

// Link and code work only together with a secret held by the device that asked for them.
const mailed = { secretHash: Bytes32, language: Language };

/** When a departure takes effect; `null` if it already has. */
export const DepartureReply = z.object({ effectiveAt: Timestamp.nullable() });

export const KeyProof = z.object({ signKey: Bytes32, signature: base64(64) });

export const ACCOUNT_ROUTES = {
  signUp: {
    method: 'POST',
    path: '/auth/sign-up',
    access: 'public',
    summary: 'Mail a link and a code. The account exists once one of them is verified.',
    body: SignUpForm.extend(mailed),
    reply: Done,
  },
  login: {
    method: 'POST',
    path: '/auth/login',
    access: 'public',
    summary: 'Sign in with a password',
    body: SignInForm,
    reply: SessionGrant,
  },
  magicLink: {
    method: 'POST',
    path: '/auth/magic-link',
    access: 'public',
    summary: 'Mail a sign-in link and code',
    body: MagicLinkForm.extend(mailed),
    reply: Done,
  },
  passwordReset: {
    method: 'POST',
    path: '/auth/password-reset',
    access: 'public',
    summary: 'Mail a link and a code. The new password holds once one of them is verified.',
    body: PasswordResetForm.extend(mailed),
    reply: Done,
  },
  verifyMail: {
    method: 'POST',
    path: '/auth/magic-link/verify',
    access: 'public',
    summary: 'Spend the link or code of a sign-up, magic link or password reset',
    body: z.object({ secret: Bytes32, proof: z.union([LinkToken, MailedCode]) }),
    reply: SessionGrant,
  },
  refreshSession: {
    method: 'POST',
    path: '/auth/refresh',
    access: 'account',
    summary: 'Renew the token. The old one ends when the new one is first used.',
    reply: SessionGrant,
  },
  logout: {
    method: 'POST',
    path: '/auth/logout',
    access: 'account',
    summary: 'End this session',
    reply: Done,
  },
  challenge: {
    method: 'POST',
    path: '/auth/challenge',
    access: 'account',
    summary: 'Draw a single-use challenge for a device or recovery key to sign',
    reply: z.object({ challenge: Bytes32 }),
  },
  bindDevice: {
    method: 'POST',
    path: '/auth/device',
    access: 'account',
    summary: 'Bind this session to the key that signed the challenge',
    body: KeyProof,
    reply: Done,
  },
  changeName: {
    method: 'PUT',
    path: '/account/name',
    access: 'account',
    summary: 'Change the name. A member’s confirmed device signs it for the others.',
    body: NameForm.extend({ nameChange: base64(1024).nullable() }),
    reply: Done,
  },
  changePassword: {
    method: 'PUT',
    path: '/account/password',
    access: 'account',
    summary: 'Change the password, and end all other sessions',
    body: PasswordChangeForm,
    reply: Done,
  },
  changeEmail: {
    method: 'POST',
    path: '/account/email',
    access: 'account',
    summary: 'Mail a code to a new address. The address holds once the code is verified.',
    body: EmailChangeForm,
    reply: Done,
  },
  verifyEmail: {
    method: 'POST',
    path: '/account/email/verify',
    access: 'account',
    summary: 'Spend the code that was mailed to the new address',
    body: z.object({ email: Email, code: MailedCode }),
    reply: Done,
  },
  deleteAccount: {
    method: 'DELETE',
    path: '/account',
    access: 'account',
    summary: 'Delete the account: at once, or later for a member without a confirmed device',
    reply: DepartureReply,
  },
} as const satisfies Record<string, Route>;

export const ACCOUNT_REFUSALS = {
  wrong_credentials: 401,
  /** Wrong, spent or expired. */
  wrong_code: 400,
  /** Every waiting code has had its five guesses. */
  code_exhausted: 429,
  wrong_password: 403,
  /** By the operator. Told only to someone who has proved the password or the mailbox. */
  account_suspended: 403,
  confirmed_phone_needed: 403,
  bad_signature: 400,
} as const;

/**
 * The push signal. A client sends its token as the first message. The server answers with an empty
 * message, and sends another whenever something changes for that account or its association.
 */
export const SIGNAL_PATH = '/signal';
