import type { EnclosedMail } from '@beiratsakte/protocol';
import { Fragment, useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Link, Stack, Text } from '../../components';
import { findQuote, type Range } from '../../services/documents/readingBlocks';
import type { MailInThread } from '../../services/mail/mail';
import { partedAt, splitQuotes, type Passage } from '../../services/mail/quotes';
import { STRIPE } from '../../theme';
import { LinkedText } from './LinkedText';
import { MailPicture } from './MailPicture';
import { usePictures } from './usePictures';

const Indented = styled.View`
  padding-left: 12px;
  border-left-width: ${STRIPE}px;
  border-left-color: ${({ theme }) => theme.firmLine};
`;

const UNKNOWN_THREAD = { doubtful: true };

const withoutMarks = (text: string): string => text.replace(/^> ?/gm, '');

/** Where a quote stands in each passage as it is shown, if it touches that passage. */
function marksOf(passages: readonly Passage[], quote: string): (Range | null)[] {
  const shown = passages.map(({ text, quoted }) => (quoted ? withoutMarks(text) : text));
  const [from, to] = findQuote(
    shown.join('\n').replaceAll('>', ' '),
    quote.replaceAll('>', ' '),
  ) ?? [0, 0];
  let end = -1;
  return shown.map(({ length }) => {
    const start = end + 1;
    end = start + length;
    return from < end && to > start ? [from - start, to - start] : null;
  });
}

interface QuoteProps {
  text: string;
  folded: boolean;
  mark?: Range | null;
}

export function Quote({ text, folded, mark }: QuoteProps): ReactElement {
  const { t } = useTranslation('mail');
  const [open, setOpen] = useState(!!mark);
  return (
    <Stack>
      {folded && (
        <Link
          label={t(open ? 'detail.hideQuote' : 'detail.showQuote')}
          aria-expanded={open}
          onPress={() => setOpen(!open)}
        />
      )}
      {(open || !folded) && (
        <Indented>
          <LinkedText tone="second" text={withoutMarks(text)} mark={mark} />
        </Indented>
      )}
    </Stack>
  );
}

interface PassagesProps {
  passages: readonly Passage[];
  quote?: string;
  /** What stands below the passage at this position. */
  below?(position: number): ReactNode;
}

/** Opens at `quote` and marks it, also inside a fold. */
export function Passages({ passages, quote, below }: PassagesProps): ReactElement {
  const marks = useMemo(() => (quote ? marksOf(passages, quote) : []), [passages, quote]);
  return (
    <Stack $gap={8}>
      {passages.map(({ text, quoted, folded }, at) => (
        <Fragment key={at}>
          {quoted ? (
            <Quote text={text} folded={folded} mark={marks[at]} />
          ) : (
            <LinkedText text={text} mark={marks[at]} />
          )}
          {below?.(at)}
        </Fragment>
      ))}
    </Stack>
  );
}

interface MailTextProps {
  mail: MailInThread;
  /** The attached message to show in place of the mail's own text. */
  enclosed?: EnclosedMail;
  quote?: string;
}

/** Plain text with the sender's pictures. What repeats an earlier mail is folded, but no picture is. */
export function MailText({ mail, enclosed, quote }: MailTextProps): ReactElement {
  const { t } = useTranslation('mail');
  const { body } = enclosed ?? mail;
  const context = enclosed ? UNKNOWN_THREAD : mail.quoteContext;
  const passages = useMemo(() => splitQuotes(body, context), [body, context]);
  const pictures = usePictures(mail, enclosed?.id).map((attachment) => ({
    attachment,
    at: Math.min(attachment.at ?? Infinity, body.length),
  }));
  const stretches = partedAt(
    body,
    passages,
    pictures.map(({ at }) => at),
  );
  const between = (from: number, to: number): ReactElement[] =>
    pictures
      .filter(({ at }) => at > from && at <= to)
      .map(({ attachment }) => (
        <MailPicture key={attachment.id} mailId={mail.id} attachment={attachment} />
      ));
  const endOf = (position: number): number => stretches[position]?.end ?? 0;
  return (
    <>
      {between(-1, 0)}
      {body ? (
        <Passages
          passages={stretches}
          quote={quote}
          below={(at) => between(endOf(at - 1), endOf(at))}
        />
      ) : (
        pictures.length === 0 && !mail.flaw && <Text tone="third">{t('noText')}</Text>
      )}
    </>
  );
}
