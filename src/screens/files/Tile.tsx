import { splitName } from '@beiratsakte/protocol';
import { memo, useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import styled from 'styled-components/native';
import { Text, Touchable } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { formatDate } from '../../i18n/format';
import { dateOf } from '../../services/documents/groups';
import type { UploadState } from '../../stores/slices/documents';
import type { Item } from '../../stores/slices/records';
import { Tick } from './Tick';
import { TilePicture } from './TilePicture';

export const TILE_MARGIN = 6;

const Frame = styled(Touchable)`
  flex-grow: 1;
  gap: 4px;
  padding: 0 ${TILE_MARGIN}px 16px;
`;

// The whole name shows, since names often differ only at their end. It keeps a row's dates in line.
const Caption = styled.View`
  flex-grow: 1;
`;

const TONES = { waiting: 'yellow', sending: 'blue', failed: 'red' } as const;

function stageOf({ problem, sentBytes }: UploadState, online: boolean): keyof typeof TONES {
  if (problem) {
    return 'failed';
  }
  return online && sentBytes !== null ? 'sending' : 'waiting';
}

/** A line may break after an underscore, which stands for a space in many file names. */
const captionOf = ({ name, mimeType }: Item<'documents'>): string =>
  (mimeType.startsWith('image/') ? name : splitName(name).stem).replace(/_/g, '_\u200b');

interface TileProps {
  item: Item<'documents'>;
  /** Absent outside multi-select. */
  checked?: boolean;
  onPress(id: string): void;
  onLongPress?(id: string): void;
}

export const Tile = memo(({ item, checked, onPress, onLongPress }: TileProps): ReactElement => {
  const { t } = useTranslation('files');
  const stage = useAppState(({ uploads, online }) => {
    const upload = uploads.get(item.id);
    return upload && stageOf(upload, online);
  });
  const note = stage ? t(`upload.state.${stage}`) : formatDate(dateOf(item), 'short');
  // Letting go after a long press is no tap.
  const held = useRef(false);
  const longPress = Gesture.LongPress()
    .enabled(!!onLongPress)
    .runOnJS(true)
    .onBegin(() => (held.current = false))
    .onStart(() => {
      held.current = true;
      onLongPress?.(item.id);
    });
  const press = (): void => {
    if (!held.current) {
      onPress(item.id);
    }
    held.current = false;
  };

  return (
    <GestureDetector gesture={longPress} touchAction="pan-y">
      <Frame
        role={checked === undefined ? 'button' : 'checkbox'}
        aria-checked={checked}
        repeatable={checked !== undefined}
        onPress={press}
      >
        <TilePicture item={item} marked={checked} />
        {checked !== undefined && <Tick checked={checked} margin={TILE_MARGIN} />}
        <Caption>
          <Text variant="caption" android_hyphenationFrequency="normal">
            {captionOf(item)}
          </Text>
        </Caption>
        <Text variant="date" tone={stage ? TONES[stage] : 'third'} numberOfLines={1}>
          {note}
        </Text>
      </Frame>
    </GestureDetector>
  );
});
