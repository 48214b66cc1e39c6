import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { GUTTER, TARGET } from '../theme';
import { useFeedback } from './feedbackContext';
import { NewDot } from './NewDot';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface FilterOption<T> {
  value: T;
  label: string;
  /** Something new lies behind it. */
  isNew?: boolean;
}

interface FilterPillsProps<T> {
  label: string;
  options: FilterOption<T>[];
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

const Corner = styled.View`
  position: absolute;
  top: 5px;
  right: 0;
`;

interface PillProps {
  label: string;
  selected: boolean;
  isNew?: boolean;
  opensSheet?: boolean;
  onPress(): void;
}

function Pill({ label, selected, isNew, opensSheet, onPress }: PillProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Target
      role="radio"
      repeatable={!opensSheet}
      aria-label={isNew ? `${label}, ${t('new')}` : label}
      aria-checked={selected}
      onPress={onPress}
    >
      <Outline $selected={selected}>
        <Text variant="caption" tone={selected ? 'onAccent' : 'second'} centered>
          {opensSheet ? `${label} ▾` : label}
        </Text>
      </Outline>
      {isNew && (
        <Corner>
          <NewDot />
        </Corner>
      )}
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
    isNew: option.isNew && option.value !== value,
    detail: option.isNew ? t('new') : undefined,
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
          isNew={others.some(({ isNew }) => isNew)}
          onPress={() => choose(label, others)}
        />
      )}
    </Group>
  );
}
