import { useCallback, useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Button, Inset } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { DocumentGrid, toggled, type Filter } from './DocumentGrid';
import { RefusedUploads } from './UploadStatus';
import { useUpload } from './useUpload';

interface DocumentChooserProps {
  selectedIds: readonly string[];
  /** Documents to show before the others. */
  firstIds?: ReadonlySet<string>;
  onChange(ids: string[]): void;
}

const Above = styled(Inset)`
  padding-bottom: 0;
`;

/** The body of a fixed screen that picks documents. What is uploaded here is picked at once. */
export function DocumentChooser(props: DocumentChooserProps): ReactElement {
  const { t } = useTranslation('files');
  const any = useAppState((state) => state.records.documents.size > 0);
  const [filter, setFilter] = useState<Filter>('all');
  // An upload reports back long after the render that opened the picker.
  const latest = useRef(props);
  latest.current = props;
  const toggle = useCallback((id: string) => {
    const selectedIds = toggled(latest.current.selectedIds, id);
    latest.current = { ...latest.current, selectedIds };
    latest.current.onChange(selectedIds);
  }, []);
  const upload = useUpload((id) => {
    setFilter('all');
    toggle(id);
  });

  return (
    <>
      {any && (
        <Above>
          <Button kind="secondary" label={t('upload.add')} onPress={upload} />
        </Above>
      )}
      <RefusedUploads />
      <DocumentGrid
        filter={filter}
        onFilter={setFilter}
        selectedIds={props.selectedIds}
        firstIds={props.firstIds}
        onPress={toggle}
        onUpload={upload}
      />
    </>
  );
}
