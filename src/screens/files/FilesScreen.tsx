import {
  BottomTabBarHeightContext,
  type BottomTabScreenProps,
} from '@react-navigation/bottom-tabs';
import { useCallback, useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link } from '../../components';
import { useAppState } from '../../hooks/useApp';
import type { TabParams } from '../../navigation/types';
import { TabScreen } from '../tabs/TabScreen';
import { useSelection } from '../tabs/useSelection';
import { DocumentGrid, type GridHandle } from './DocumentGrid';
import { SelectionActions } from './SelectionActions';
import { useUpload } from './useUpload';

export function FilesScreen({
  navigation,
}: BottomTabScreenProps<TabParams, 'Files'>): ReactElement {
  const { t } = useTranslation(['files', 'common']);
  const documents = useAppState((state) => state.records.documents);
  const grid = useRef<GridHandle>(null);
  const { selectedIds, select, toggle, stop, tabBarHeight } = useSelection();
  const selecting = selectedIds !== null;
  const selected = selectedIds?.flatMap((id) => documents.get(id) ?? []) ?? [];

  const upload = useUpload((id) => grid.current?.reveal(id));
  const open = useCallback(
    (documentId: string) => navigation.getParent()?.navigate('Document', { documentId }),
    [navigation],
  );

  const frame = selecting
    ? {
        title: t('selected', { count: selected.length }),
        actions: <Link plain label={t('common:done')} onPress={stop} />,
        footer: <SelectionActions selected={selected} onDone={stop} />,
      }
    : {
        title: t('common:tabs.Files'),
        add: { label: t('upload.add'), onPress: upload },
        link: documents.size > 0 ? { label: t('select'), onPress: () => select([]) } : undefined,
      };

  return (
    <BottomTabBarHeightContext value={tabBarHeight}>
      <TabScreen {...frame}>
        <DocumentGrid
          ref={grid}
          selectedIds={selectedIds}
          onPress={selecting ? toggle : open}
          onLongPress={toggle}
          onUpload={upload}
        />
      </TabScreen>
    </BottomTabBarHeightContext>
  );
}
