import type { ReactElement, ReactNode } from 'react';
import styled from 'styled-components/native';
import { Inset, Text } from '../../components';
import { formatDate, formatSize, type When } from '../../i18n/format';
import { typeLabel } from './typeLabel';
import type { FileInfo } from './viewer/FileView';

// It scrolls where long names or large text would crowd out the file itself.
const Panel = styled.ScrollView`
  flex-grow: 0;
  flex-shrink: 0;
  max-height: 40%;
  border-bottom-width: 1px;
  border-bottom-color: ${({ theme }) => theme.line};
`;

interface FileFactsProps {
  file: FileInfo;
  at: When;
  children?: ReactNode;
}

export function FileFacts({ file, at, children }: FileFactsProps): ReactElement {
  return (
    <Panel tabIndex={0}>
      <Inset $gap={4}>
        <Text variant="row" role="heading" selectable>
          {file.name}
        </Text>
        <Text variant="date" tone="third">
          {[typeLabel(file), formatSize(file.sizeBytes), formatDate(at, 'date')].join(' · ')}
        </Text>
        {children}
      </Inset>
    </Panel>
  );
}
