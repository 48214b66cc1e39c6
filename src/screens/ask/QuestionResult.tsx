import { LIMITS } from '@beiratsakte/protocol';
import { Fragment, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Link, Notice, Row, Separator, Stack, Text, useFeedback } from '../../components';
import { useCaseFile } from '../../hooks/useApp';
import { formatDate } from '../../i18n/format';
import type { Citation, SavedQuestion } from '../../services/ask/savedQuestion';
import { CitationCard } from './CitationCard';
import { UnreadNote } from './Coverage';
import { useOpenSource } from './useOpenSource';

const InlineLink = styled.Text`
  color: ${({ theme }) => theme.text.blue};
  text-decoration-line: underline;
`;

function Reference({ source, page, quote, number }: Citation & { number: number }): ReactElement {
  const open = useOpenSource();
  return (
    <>
      {'\u00a0'}
      <InlineLink role="link" onPress={() => open(source, page, quote)}>
        [{number}]
      </InlineLink>
    </>
  );
}

function Statements({ statements, citations }: SavedQuestion): ReactElement {
  return (
    <Text selectable>
      {statements.map(({ text, citations: cited }) => (
        <Fragment key={text}>
          {text.replace(/\.$/, '')}
          {citations.map(
            (citation, place) =>
              cited.includes(place) && <Reference key={place} {...citation} number={place + 1} />,
          )}
          {/[!?]$/.test(text) ? ' ' : '. '}
        </Fragment>
      ))}
    </Text>
  );
}

function FittingUnread({ fittingUnread = [] }: SavedQuestion): ReactElement | null {
  const { t } = useTranslation('ask');
  const open = useOpenSource();
  return fittingUnread.length === 0 ? null : (
    <Notice accent="yellow" text={t('fittingUnread', { count: fittingUnread.length })}>
      {fittingUnread.map(({ id, name }) => (
        <Row key={id}>
          <Link label={name} onPress={() => open({ kind: 'document', id })} />
        </Row>
      ))}
    </Notice>
  );
}

function Quotes({ citations, further = [] }: SavedQuestion): ReactElement {
  const { t } = useTranslation('ask');
  const [unfolded, setUnfolded] = useState(false);
  const rest = [...citations.slice(LIMITS.quotes), ...further];
  return (
    <>
      {citations.slice(0, LIMITS.quotes).map((citation, place) => (
        <Fragment key={place}>
          {place === 1 && <Separator label={t('also')} />}
          <CitationCard citation={citation} number={place + 1} />
        </Fragment>
      ))}
      {unfolded && <Separator label={t('further')} />}
      {unfolded && rest.map((citation, place) => <CitationCard key={place} citation={citation} />)}
      {!unfolded && rest.length > 0 && (
        <Row>
          <Link
            label={t(citations.length > 0 ? 'further' : 'nearest')}
            onPress={() => setUnfolded(true)}
          />
        </Row>
      )}
    </>
  );
}

const Foot = styled(Row)`
  flex-wrap: wrap;
  justify-content: space-between;
`;

interface QuestionResultProps {
  question: SavedQuestion;
  onRemoved?(): void;
}

export function QuestionResult({ question, onRemoved }: QuestionResultProps): ReactElement {
  const { t } = useTranslation('ask');
  const { ask } = useCaseFile();
  const { confirm } = useFeedback();
  const answered = question.citations.length > 0;

  const remove = async (): Promise<void> => {
    if (await confirm({ ...t('remove', { returnObjects: true }), destructive: true })) {
      await ask.remove(question.id);
      onRemoved?.();
    }
  };

  return (
    <Stack $gap={8}>
      <Text variant="question" role="heading" selectable>
        {question.text}
      </Text>
      <FittingUnread {...question} />
      {question.statements.length > 0 && <Statements {...question} />}
      {question.incomplete && <Notice accent="grey" text={t('sourceDeleted')} />}
      {answered && (
        <Text variant="meta" tone="second">
          {t('found')}
        </Text>
      )}
      {!answered && !question.incomplete && (
        <Notice accent="grey" text={t('noSupport')}>
          <Text variant="meta" tone="second">
            {t('noSupportHint')}
          </Text>
        </Notice>
      )}
      <Quotes key={question.id} {...question} />
      <Stack>
        <UnreadNote count={question.unread} />
        <Foot>
          <Text variant="date" tone="third">
            {formatDate(question.askedAt, 'dateTime')}
          </Text>
          <Link label={t('remove.action')} onPress={remove} />
        </Foot>
      </Stack>
    </Stack>
  );
}
