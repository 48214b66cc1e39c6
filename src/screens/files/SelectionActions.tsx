import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Button, Link, useFeedback } from '../../components';
import { useCaseFile } from '../../hooks/useApp';
import type { Item } from '../../stores/slices/records';
import { useRemoval } from './useRemoval';
import { useShareFile } from './useShareFile';

const Buttons = styled.View`
  flex-direction: row;
  flex-wrap: wrap;
  gap: 8px;
`;

const Growing = styled(Button)`
  flex-grow: 1;
  max-width: 100%;
`;

interface SelectionActionsProps {
  selected: readonly Item<'documents'>[];
  onDone(): void;
}

export function SelectionActions({ selected, onDone }: SelectionActionsProps): ReactElement {
  const { t } = useTranslation(['files', 'common']);
  const { confirm } = useFeedback();
  const { documents } = useCaseFile();
  const navigation = useNavigation();
  const remove = useRemoval();
  const share = useShareFile();
  const none = selected.length === 0;

  const shareSelected = (): Promise<void> =>
    share(...selected.map((item) => ({ ...item, read: () => documents.read(item.id) })));
  const attach = (): void => {
    navigation.navigate('DocumentToTopic', { documentIds: selected.map(({ id }) => id) });
    onDone();
  };
  const removeSignatures = async (): Promise<void> => {
    const signatures = documents.signatureImages();
    if (signatures.length === 0) {
      await confirm({ title: t('filter.signature_image'), message: t('remove.noSignatures') });
    } else if (await remove(signatures, 'signatures')) {
      onDone();
    }
  };
  return (
    <>
      <Button label={t('document.toTopic')} disabled={none} onPress={attach} />
      <Buttons>
        <Growing
          kind="secondary"
          label={t('common:share')}
          disabled={none}
          onPress={shareSelected}
        />
        <Growing
          kind="danger"
          label={t('remove.selected')}
          disabled={none}
          onPress={async () => (await remove(selected)) && onDone()}
        />
      </Buttons>
      <Link plain label={t('remove.signatures')} onPress={removeSignatures} />
    </>
  );
}
