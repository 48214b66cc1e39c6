import { Email, type Mailbox } from '@beiratsakte/protocol';
import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { EMAIL_INPUT, FormField, Row, Stack, Text, Touchable } from '../../components';
import { contactsMatching } from '../../services/mail/contacts';
import { splitAddresses } from '../../services/mail/recipient';
import { RADIUS, TARGET } from '../../theme';
import type { ComposeForm } from './useComposeForm';

const Target = styled(Touchable)`
  max-width: 100%;
  min-height: ${TARGET}px;
  justify-content: center;
  padding: 4px 0;
`;

const Tag = styled(Row)<{ $valid: boolean }>`
  padding: 4px 8px;
  border-radius: ${RADIUS}px;
  background-color: ${({ theme, $valid }) => theme.tint[$valid ? 'blue' : 'red']};
`;

const Suggestion = styled(Target)`
  padding: 4px 12px;
  border-radius: ${RADIUS}px;
  background-color: ${({ theme }) => theme.tint.blue};
`;

interface RecipientFieldProps {
  form: ComposeForm;
  name: 'toEmail' | 'cc';
  label: string;
  hint?: string;
  /** Empty while another field is in use. */
  contacts: readonly Mailbox[];
  onFocus(): void;
}

/** Its value has one address a line. The one being typed is among them, so Send never drops it. */
export function RecipientField({
  form,
  name,
  contacts,
  ...props
}: RecipientFieldProps): ReactElement {
  const { t } = useTranslation('mail');
  const { field } = useController({ control: form.control, name });
  const [pending, setPending] = useState('');
  const lines = field.value.split('\n').filter(Boolean);
  const typed = pending === lines.at(-1) ? pending : '';
  const chosen = typed ? lines.slice(0, -1) : lines;
  const change = (addresses: string[], text = ''): void => {
    const tidy = new Set(addresses.map((address) => Email.safeParse(address).data ?? address));
    setPending(text);
    field.onChange([...tidy, text].filter(Boolean).join('\n'));
  };
  const settle = (text: string): void => {
    const addresses = splitAddresses(text);
    const valid = addresses.every((address) => Email.safeParse(address).success);
    change(valid ? [...chosen, ...addresses] : chosen, valid ? '' : text);
  };
  const type = (input: string): void => {
    const text = input.replace(/[\r\n]+/g, ' ');
    return /[ ,;]$/.test(text) ? settle(text) : change(chosen, text);
  };
  const taken = [...chosen, ...splitAddresses(form.getValues(name === 'cc' ? 'toEmail' : 'cc'))];
  // A field that has an address suggests more only once something is typed.
  const suggested = typed || chosen.length === 0 ? contactsMatching(contacts, typed, taken) : [];

  const tags = chosen.map((address) => {
    const valid = Email.safeParse(address).success;
    const others = chosen.filter((other) => other !== address);
    return (
      <Target
        key={address}
        aria-label={t('compose.remove', { name: address })}
        onPress={() => change(others, valid || typed ? typed : address)}
      >
        <Tag $valid={valid}>
          <Text variant="caption" tone={valid ? 'main' : 'red'}>
            {address}
          </Text>
          <Text variant="meta">✕</Text>
        </Tag>
      </Target>
    );
  });
  return (
    <Stack $gap={4}>
      <FormField
        {...props}
        {...EMAIL_INPUT}
        form={form}
        name={name}
        next="subject"
        leading={tags}
        placeholder={t('compose.address')}
        value={typed}
        onChangeText={type}
        onEndEditing={() => settle(typed)}
      />
      {suggested.map(({ name: person, address }) => (
        <Suggestion key={address} onPress={() => change([...chosen, address])}>
          {!!person && <Text variant="row">{person}</Text>}
          <Text variant="meta" tone="second">
            {address}
          </Text>
        </Suggestion>
      ))}
    </Stack>
  );
}
