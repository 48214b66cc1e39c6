import type { ReactElement } from 'react';
import { Link } from './Button';
import { Field } from './Field';

interface SearchFieldProps {
  label: string;
  clearLabel: string;
  value: string;
  onChangeText(query: string): void;
  onFocus?(): void;
}

export function SearchField({ clearLabel, ...props }: SearchFieldProps): ReactElement {
  const { label, value, onChangeText } = props;
  const clear = <Link plain label="✕" aria-label={clearLabel} onPress={() => onChangeText('')} />;
  return (
    <Field
      unlabelled
      icon="search"
      placeholder={label}
      enterKeyHint="search"
      autoCorrect={false}
      trailing={!!value && clear}
      {...props}
    />
  );
}
