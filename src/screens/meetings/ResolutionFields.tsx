import type { ReactElement } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';
import styled from 'styled-components/native';
import {
  Card,
  FilterPills,
  FormField,
  PickerField,
  Stack,
  Text,
  useFeedback,
} from '../../components';
import type { SchemaForm } from '../../hooks/useSchemaForm';
import { languageOf } from '../../i18n';
import {
  OUTCOMES,
  VOTE_BASES,
  type AgendaItemContent,
  type TypedAgendaItem,
} from '../../services/meetings/forms';
import { VOTE_FIELDS, VOTE_SIDES, doubtfulCount } from '../../services/meetings/votes';

interface OfForm {
  form: SchemaForm<TypedAgendaItem, AgendaItemContent>;
}

const Columns = styled.View`
  flex-direction: row;
  flex-wrap: wrap;
  gap: 8px;
`;

const Column = styled.View<{ $fontScale: number }>`
  flex-grow: 1;
  flex-basis: ${({ $fontScale }) => 102 * $fontScale}px;
`;

function VoteFields({ form }: OfForm): ReactElement {
  const { t } = useTranslation('meetings');
  const { fontScale } = useWindowDimensions();
  return (
    <Columns>
      {VOTE_SIDES.map((side, index) => (
        <Column key={side} $fontScale={fontScale}>
          <FormField
            form={form}
            name={VOTE_FIELDS[side]}
            next={Object.values(VOTE_FIELDS)[index + 1]}
            label={t(`side.${side}`)}
            inputMode="decimal"
            autoComplete="off"
          />
        </Column>
      ))}
    </Columns>
  );
}

function BasisField({ form }: OfForm): ReactElement {
  const { t } = useTranslation('meetings');
  const { choose } = useFeedback();
  const { field } = useController({ control: form.control, name: 'voteBasis' });
  const label = t('resolution.basis');
  const choices = VOTE_BASES.map((basis) => ({
    label: t(`basis.${basis}`),
    selected: basis === field.value,
    onPress: () => field.onChange(basis),
  }));
  return (
    <PickerField
      label={label}
      icon="people"
      value={t(`basis.${field.value}`)}
      placeholder={label}
      onPress={() => choose(label, choices)}
    />
  );
}

function OutcomeField({ form }: OfForm): ReactElement {
  const { t } = useTranslation('meetings');
  const { field } = useController({ control: form.control, name: 'outcome' });
  const label = t('resolution.outcome');
  const options = OUTCOMES.map((value) => ({ value, label: t(`outcome.${value}`) }));
  return (
    <Stack>
      <Text variant="label" aria-hidden>
        {label}
      </Text>
      <FilterPills wrap {...{ label, options }} value={field.value} onChange={field.onChange} />
    </Stack>
  );
}

export function ResolutionFields({
  form,
  autoFocus,
}: OfForm & { autoFocus?: boolean }): ReactElement {
  const { t } = useTranslation('meetings');
  return (
    <>
      <FormField
        form={form}
        name="resolutionText"
        label={t('resolution.text')}
        lines={4}
        autoFocus={autoFocus}
      />
      <BasisField form={form} />
      <VoteFields form={form} />
      <OutcomeField form={form} />
    </>
  );
}

/** How counts such as 1.000 are read. It belongs by the Save button, which no keyboard covers. */
export function VoteReadings({ form }: OfForm): ReactElement | null {
  const { t, i18n } = useTranslation('meetings');
  const typed = useWatch({ control: form.control });
  const lines = VOTE_SIDES.flatMap((side) => {
    const count = doubtfulCount(typed[VOTE_FIELDS[side]] ?? '', languageOf(i18n.language));
    if (!count) {
      return [];
    }
    return t(count.fraction ? 'readDecimal' : 'readWhole', { ...count, side: t(`side.${side}`) });
  });
  return lines.length === 0 ? null : (
    <Card $accent="yellow" $tinted role="status" aria-live="polite">
      <Text variant="meta">{lines.join('\n')}</Text>
    </Card>
  );
}
