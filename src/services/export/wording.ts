import i18next from 'i18next';

const translate = i18next.t as (key: string, values?: object) => string;
const known = new Map<string, string>();

/** i18next's `t`, which looks up a fixed label only once: a long history repeats each thousands of times. */
export const t = ((key: string, values?: object): string => {
  if (values) {
    return translate(key, values);
  }
  const id = `${i18next.language} ${key}`;
  const text = known.get(id) ?? translate(key);
  known.set(id, text);
  return text;
}) as typeof i18next.t;
