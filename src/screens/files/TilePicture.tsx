import { viewerFor } from '@beiratsakte/protocol';
import { useCallback, useState, type ReactElement } from 'react';
import styled from 'styled-components/native';
import { Chip, Icon, Text } from '../../components';
import { useCaseFile } from '../../hooks/useApp';
import type { Item } from '../../stores/slices/records';
import { RADIUS, THEMES, type Accent } from '../../theme';
import { SmallPrint } from './SmallPrint';
import { typeLabel } from './typeLabel';
import { useFetched } from './useFetched';

const Frame = styled.View<{ $marked: boolean }>`
  aspect-ratio: 1.5;
  align-items: center;
  justify-content: center;
  overflow: hidden;
  border-radius: ${RADIUS}px;
  border-width: ${({ $marked }) => ($marked ? 2 : 1)}px;
  border-color: ${({ theme, $marked }) => ($marked ? theme.text.blue : theme.line)};
  background-color: ${({ theme }) => theme.bar};
`;

// Logos are drawn for white paper, so their ground stays light in dark mode.
const Ground = styled.View<{ $inset: boolean }>`
  width: 100%;
  height: 100%;
  padding: ${({ $inset }) => ($inset ? 12 : 0)}px;
  background-color: ${THEMES.light.bar};
`;

const Photo = styled.Image`
  flex: 1;
`;

const Sheet = styled.View`
  position: absolute;
  top: 10%;
  width: 76%;
  aspect-ratio: 0.707;
  overflow: hidden;
  border: 1px solid ${({ theme }) => theme.firmLine};
  background-color: white;
`;

const Corner = styled.View`
  position: absolute;
  left: 6px;
  bottom: 6px;
  border-radius: ${RADIUS}px;
  background-color: ${({ theme }) => theme.card};
`;

/** Members know Office files by their programs, not by their endings. */
function chipOf(item: Item<'documents'>): { accent: Accent; label: string } {
  if (/wordprocessingml|ms-word/.test(item.mimeType)) {
    return { accent: 'blue', label: 'Word' };
  }
  return /spreadsheetml|ms-excel/.test(item.mimeType)
    ? { accent: 'green', label: 'Excel' }
    : { accent: 'grey', label: typeLabel(item) };
}

interface TilePictureProps {
  item: Item<'documents'>;
  marked?: boolean;
}

/** A document's thumbnail or first page, or else a label. */
export function TilePicture({ item, marked = false }: TilePictureProps): ReactElement {
  const { previews } = useCaseFile().documents;
  const { value: uri } = useFetched(
    // eslint-disable-next-line react-hooks/exhaustive-deps -- only these change the picture
    useCallback((signal) => previews.open(item, signal), [item.id, item.thumbnailKey]),
  );
  const { value: lines = [] } = useFetched(
    // eslint-disable-next-line react-hooks/exhaustive-deps -- only these change the text
    useCallback(() => previews.firstLines(item), [item.id, item.textKey, !item.textIndex]),
  );
  const [failed, setFailed] = useState<string>();
  const source = uri && uri !== failed ? { uri } : null;
  const locked = item.textIndex?.problem === 'locked';
  const isDrawing = item.kind === 'signature_image' || !item.thumbnailKey;
  const icon = viewerFor(item.mimeType) === 'image' ? 'picture' : 'file';

  return (
    <Frame $marked={marked} aria-hidden pointerEvents="none">
      {lines.length > 0 && (
        <>
          <Sheet>
            <SmallPrint lines={lines} />
          </Sheet>
          <Corner>
            <Chip {...chipOf(item)} />
          </Corner>
        </>
      )}
      {!source && lines.length === 0 && (
        <>
          <Icon name={locked ? 'lock' : icon} size={36} />
          <Text variant="chip" tone="second" numberOfLines={1} maxFontSizeMultiplier={1.2}>
            {typeLabel(item)}
          </Text>
        </>
      )}
      {source && item.kind !== 'pdf' && (
        <Ground $inset={isDrawing}>
          <Photo
            source={source}
            resizeMethod="resize"
            resizeMode={isDrawing ? 'contain' : 'cover'}
            onError={() => setFailed(source.uri)}
          />
        </Ground>
      )}
      {source && item.kind === 'pdf' && (
        <Sheet>
          <Photo source={source} resizeMode="contain" onError={() => setFailed(source.uri)} />
        </Sheet>
      )}
    </Frame>
  );
}
