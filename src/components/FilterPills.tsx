import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { GUTTER, TARGET } from '../theme';
import { useFeedback } from './feedbackContext';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface FilterPillsProps<T> {
  label: string;
  options: { value: T; label: string }[];
  value: T;
  onChange(value: T): void;
  /** So many options get a pill. The rest share one, which opens a sheet and names the chosen. */
  shown?: number;
  /** Inside a form, which has gutters of its own. */
  wrap?: boolean;
}

const Group = styled.View<{ $inset: boolean }>`
  flex-direction: row;
  flex-wrap: wrap;
  column-gap: 6px;
  padding: ${({ $inset }) => ($inset ? `8px ${GUTTER}px` : '0px')};
`;

const Target = styled(Touchable)`
  min-height: ${TARGET}px;
  min-width: ${TARGET}px;
  max-width: 100%;
  padding: 4px 0;
  justify-content: center;
`;

const Outline = styled.View<{ $selected: boolean }>`
  padding: 8px 11px;
  border-radius: 99px;
  border: 1px solid ${({ theme, $selected }) => ($selected ? theme.text.blue : theme.firmLine)};
  background-color: ${({ theme, $selected }) => ($selected ? theme.text.blue : 'transparent')};
`;

interface PillProps {
  label: string;
  selected: boolean;
  opensSheet?: boolean;
  onPress(): void;
}

function Pill({ label, selected, opensSheet, onPress }: PillProps): ReactElement {
  return (
    <Target
      role="radio"
      repeatable={!opensSheet}
      aria-label={label}
      aria-checked={selected}
      onPress={onPress}
    >
      <Outline $selected={selected}>
        <Text variant="caption" tone={selected ? 'onAccent' : 'second'} centered>
          {opensSheet ? `${label} ▾` : label}
        </Text>
      </Outline>
    </Target>
  );
}

/** The pills wrap and never scroll, so the chosen one is always in sight. */
export function FilterPills<T extends string>({
  label,
  options,
  value,
  onChange,
  shown = options.length,
  wrap,
}: FilterPillsProps<T>): ReactElement {
  const { t } = useTranslation();
  const { choose } = useFeedback();
  const choices = options.map((option) => ({
    label: option.label,
    selected: option.value === value,
    onPress: () => onChange(option.value),
  }));
  const others = choices.slice(shown);
  const chosen = others.find(({ selected }) => selected);
  return (
    <Group role="radiogroup" aria-label={label} $inset={!wrap}>
      {choices.slice(0, shown).map((choice) => (
        <Pill key={choice.label} {...choice} />
      ))}
      {others.length > 0 && (
        <Pill
          opensSheet
          label={chosen?.label ?? t('moreFilters')}
          selected={!!chosen}
          onPress={() => choose(label, others)}
        />
      )}
    </Group>
  );
}
