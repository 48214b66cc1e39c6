import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, Fill, Row, Stack, Text } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { daysSince, formatDate, toDate } from '../../i18n/format';
import type { SourceLabel } from '../../services/search/sources';
import { useSourceName } from './SourceParts';

const OLD_AFTER_DAYS = 2 * 365;

interface CitedSourceProps {
  source: SourceLabel;
  page: number;
  number?: number;
}

/** Where a quote is from, by whom and of when, with what speaks for caution. */
export function CitedSource({ source, page, number }: CitedSourceProps): ReactElement {
  const { t } = useTranslation('ask');
  const { kind, id, at, sender, undated, pageName } = source;
  const name = useSourceName(source);
  const unfiled = useAppState(
    ({ records, filings }) => kind === 'mailIn' && records.inboundMails.has(id) && !filings.has(id),
  );
  const recognised = useAppState(({ records }) =>
    records.documents.get(id)?.textIndex?.recognisedPages?.includes(page),
  );
  const date = formatDate(at, 'date');
  const facts = [
    pageName && t('sheet', { name: pageName }),
    sender && t('from', { sender }),
    undated ? t('filedOn', { date }) : date,
  ];
  const cautions = [
    daysSince(at) > OLD_AFTER_DAYS && t('old', { year: toDate(at).getFullYear() }),
    unfiled && t('unfiled'),
    recognised && t('recognised'),
  ].filter((caution) => typeof caution === 'string');
  return (
    <Stack $gap={4}>
      <Row>
        <Fill>
          <Text variant="row" tone="blue" numberOfLines={3}>
            {number ? `[${number}]\u00a0${name}` : name}
          </Text>
        </Fill>
        <Text variant="date" tone="third">
          {source.paged && `${t('page', { page })} `}▸
        </Text>
      </Row>
      <Row $wrap>
        <Text variant="meta" tone="second">
          {facts.filter(Boolean).join(', ')}
        </Text>
        {cautions.map((caution) => (
          <Chip key={caution} accent="yellow" label={caution} />
        ))}
      </Row>
    </Stack>
  );
}
