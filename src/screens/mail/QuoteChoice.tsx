import { useCallback, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { CheckMark, Fill, Link, Row, Skeleton, Stack, Text, Touchable } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { problemText } from '../../i18n/problemText';
import { earlierMailId, type Occasion } from '../../services/mail/letter';
import { TARGET } from '../../theme';
import { useFetched } from '../files/useFetched';
import { Quote } from './MailText';

const Switch = styled(Touchable)`
  flex-direction: row;
  align-items: center;
  gap: 12px;
  min-height: ${TARGET}px;
`;

function QuotedText(props: { occasion: Occasion }): ReactElement {
  const { mail } = useCaseFile();
  const [occasion] = useState(props.occasion);
  const { value, error } = useFetched(useCallback(() => mail.quoteFor(occasion), [mail, occasion]));
  if (error) {
    return <Text tone="red">{problemText(error)}</Text>;
  }
  return value === undefined ? <Skeleton /> : <Quote text={value} folded={false} />;
}

interface QuoteChoiceProps {
  occasion: Occasion;
  checked: boolean;
  onChange(checked: boolean): void;
}

/** Whether the earlier mail goes along, and how it will read. */
export function QuoteChoice({
  occasion,
  checked,
  onChange,
}: QuoteChoiceProps): ReactElement | null {
  const { t } = useTranslation('mail');
  const [open, setOpen] = useState(false);
  const { replacesId, forwardMailId } = occasion;
  const quotes = useAppState(({ records }) =>
    replacesId ? records.outboundMails.get(replacesId)?.quoteAt : earlierMailId(occasion),
  );
  return quotes ? (
    <Stack>
      <Row>
        <Fill>
          {forwardMailId ? (
            <Text tone="second">{t('compose.forwarded')}</Text>
          ) : (
            <Switch
              role="checkbox"
              repeatable
              aria-checked={checked}
              onPress={() => onChange(!checked)}
            >
              <CheckMark checked={checked} />
              <Text>{t('compose.quote')}</Text>
            </Switch>
          )}
        </Fill>
        <Link
          label={t(open ? 'compose.hideQuote' : 'compose.showQuote')}
          aria-expanded={open}
          onPress={() => setOpen(!open)}
        />
      </Row>
      {open && <QuotedText occasion={occasion} />}
    </Stack>
  ) : null;
}
