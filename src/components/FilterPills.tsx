import type { ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import styled from 'styled-components/native';
import { GUTTER, TARGET } from '../theme';
import { Row } from './Layout';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface FilterPillsProps<T> {
  label: string;
  options: { value: T; label: string }[];
  value: T;
  onChange(value: T): void;
  /** Wraps inside a form, in place of scrolling from edge to edge. */
  wrap?: boolean;
}

const Target = styled(Touchable)`
  min-height: ${TARGET}px;
  padding: 4px 0;
  justify-content: center;
`;

const Pill = styled.View<{ $selected: boolean }>`
  padding: 8px 13px;
  border-radius: 99px;
  border: 1px solid ${({ theme, $selected }) => ($selected ? theme.text.blue : theme.firmLine)};
  background-color: ${({ theme, $selected }) => ($selected ? theme.text.blue : 'transparent')};
`;

const INSET = { paddingHorizontal: GUTTER, paddingVertical: 8 };

export function FilterPills<T extends string>({
  label,
  options,
  value,
  onChange,
  wrap,
}: FilterPillsProps<T>): ReactElement {
  const pills = (
    <Row role="radiogroup" aria-label={label} $wrap={wrap}>
      {options.map((option) => (
        <Target
          key={option.value}
          role="radio"
          repeatable
          aria-checked={option.value === value}
          onPress={() => onChange(option.value)}
        >
          <Pill $selected={option.value === value}>
            <Text variant="meta" tone={option.value === value ? 'onAccent' : 'second'}>
              {option.label}
            </Text>
          </Pill>
        </Target>
      ))}
    </Row>
  );
  return wrap ? (
    pills
  ) : (
    <View>
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={INSET}
      >
        {pills}
      </ScrollView>
    </View>
  );
}
