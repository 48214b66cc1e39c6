import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Link, Stack, Text } from '../../components';
import { splitQuotes, type QuoteContext } from '../../services/mail/quotes';
import { STRIPE } from '../../theme';
import { LinkedText } from './LinkedText';

const Indented = styled.View`
  padding-left: 12px;
  border-left-width: ${STRIPE}px;
  border-left-color: ${({ theme }) => theme.firmLine};
`;

export function Quote({ text, folded }: { text: string; folded: boolean }): ReactElement {
  const { t } = useTranslation('mail');
  const [open, setOpen] = useState(false);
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
          <LinkedText tone="second" text={text.replace(/^> ?/gm, '')} />
        </Indented>
      )}
    </Stack>
  );
}

/** Plain text only. What repeats an earlier mail is folded. */
export function MailText({
  body,
  earlier,
  forward,
}: { body: string } & QuoteContext): ReactElement {
  const { t } = useTranslation('mail');
  const passages = useMemo(() => splitQuotes(body, { earlier, forward }), [body, earlier, forward]);
  if (!body) {
    return <Text tone="third">{t('noText')}</Text>;
  }
  return (
    <Stack $gap={4}>
      {passages.map(({ text, quoted, folded }, at) =>
        quoted ? (
          <Quote key={at} text={text} folded={folded} />
        ) : (
          <LinkedText key={at} text={text} />
        ),
      )}
    </Stack>
  );
}
