import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Link, Stack, Text } from '../../components';
import { findQuote, type Range } from '../../services/documents/readingBlocks';
import { splitQuotes, type Passage, type QuoteContext } from '../../services/mail/quotes';
import { STRIPE } from '../../theme';
import { LinkedText } from './LinkedText';

const Indented = styled.View`
  padding-left: 12px;
  border-left-width: ${STRIPE}px;
  border-left-color: ${({ theme }) => theme.firmLine};
`;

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

/** Opens at `quote` and marks it, also inside a fold. */
export function Passages({
  passages,
  quote,
}: {
  passages: readonly Passage[];
  quote?: string;
}): ReactElement {
  const marks = useMemo(() => (quote ? marksOf(passages, quote) : []), [passages, quote]);
  return (
    <Stack $gap={4}>
      {passages.map(({ text, quoted, folded }, at) =>
        quoted ? (
          <Quote key={at} text={text} folded={folded} mark={marks[at]} />
        ) : (
          <LinkedText key={at} text={text} mark={marks[at]} />
        ),
      )}
    </Stack>
  );
}

/** Plain text only. What repeats an earlier mail is folded. */
export function MailText({
  body,
  quote,
  earlier,
  forward,
}: { body: string; quote?: string } & QuoteContext): ReactElement {
  const { t } = useTranslation('mail');
  const passages = useMemo(() => splitQuotes(body, { earlier, forward }), [body, earlier, forward]);
  return body ? (
    <Passages passages={passages} quote={quote} />
  ) : (
    <Text tone="third">{t('noText')}</Text>
  );
}
