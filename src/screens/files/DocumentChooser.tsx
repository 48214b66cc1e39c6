import { useCallback, useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { AboveGrid, DocumentGrid, toggled, type GridHandle } from './DocumentGrid';
import { RefusedUploads } from './UploadStatus';
import { useUpload } from './useUpload';

interface DocumentChooserProps {
  selectedIds: readonly string[];
  /** Documents to show before the others. */
  firstIds?: ReadonlySet<string>;
  onChange(ids: string[]): void;
}

/** The body of a fixed screen that picks documents. What is uploaded here is picked at once. */
export function DocumentChooser(props: DocumentChooserProps): ReactElement {
  const { t } = useTranslation('files');
  const any = useAppState((state) => state.records.documents.size > 0);
  const grid = useRef<GridHandle>(null);
  // An upload reports back long after the render that opened the picker.
  const latest = useRef(props);
  latest.current = props;
  const toggle = useCallback((id: string) => {
    const selectedIds = toggled(latest.current.selectedIds, id);
    latest.current = { ...latest.current, selectedIds };
    latest.current.onChange(selectedIds);
  }, []);
  const upload = useUpload((id) => {
    grid.current?.reveal(id);
    toggle(id);
  });

  return (
    <>
      {any && (
        <AboveGrid>
          <Button kind="secondary" label={t('upload.add')} onPress={upload} />
        </AboveGrid>
      )}
      <RefusedUploads />
      <DocumentGrid
        ref={grid}
        selectedIds={props.selectedIds}
        firstIds={props.firstIds}
        onPress={toggle}
        onUpload={upload}
      />
    </>
  );
}
