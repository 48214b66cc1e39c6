import i18next from 'i18next';
import { z } from 'zod';
import { Problem } from '../services/problem';

const textOf = (code: string, values?: unknown): string =>
  i18next.t(code, {
    ns: 'problems',
    replace: values ?? {},
    defaultValue: i18next.t('unexpected', { ns: 'problems' }),
  });

const CODE = /^[a-z_]+$/;

/** A rule with a text of its own names it as its message. */
export const messageText = (message: string): string =>
  CODE.test(message) ? textOf(message) : message;

/** The complaint of any other rule in words. */
export function ruleText(issue: z.core.$ZodIssue | z.core.$ZodRawIssue): string {
  if (issue.code === 'too_big' && issue.origin === 'string') {
    return textOf('too_long', { limit: issue.maximum });
  }
  if (issue.code === 'too_small' && issue.origin === 'string') {
    return textOf(issue.minimum === 1 ? 'required' : 'too_short', { limit: issue.minimum });
  }
  return textOf(
    issue.code === 'invalid_format' && issue.format === 'email' ? 'email_format' : 'invalid_input',
  );
}

const Wait = z.object({ minutes: z.int().min(1) });

function waitText(minutes: number): string {
  return minutes < 120
    ? i18next.t('problems:wait_minutes', { count: minutes })
    : i18next.t('problems:wait_hours', { hours: Math.ceil(minutes / 60) });
}

function codeText({ code, detail }: Problem): string {
  const wait = code === 'too_many_attempts' && Wait.safeParse(detail).data;
  if (wait) {
    return waitText(wait.minutes);
  }
  return textOf(code === 'offline' ? 'no_connection' : code, detail);
}

/** Any failure as a sentence for the user. It promises no retry: only who retries may say that. */
export function problemText(error: unknown): string {
  if (error instanceof z.ZodError && error.issues[0]) {
    const [issue] = error.issues;
    return CODE.test(issue.message) ? textOf(issue.message) : ruleText(issue);
  }
  return error instanceof Problem ? codeText(error) : textOf('unexpected');
}
