import { FlashList } from '@shopify/flash-list';
import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import styled from 'styled-components/native';
import { Text, Touchable } from '../../components';
import type { Item } from '../../stores/slices/records';
import { toggled } from './DocumentGrid';
import { Tick } from './Tick';
import { TilePicture } from './TilePicture';

type Items = readonly Item<'documents'>[];

const COLUMNS = 2;
const ROW_HEIGHT = 124;
/** Half a row shows that more follow. */
const ROWS_IN_VIEW = 2.5;
const MARGIN = 4;

const Window = styled.View<{ $rows: number }>`
  height: ${({ $rows }) => Math.min($rows, ROWS_IN_VIEW) * ROW_HEIGHT}px;
  margin: 4px -${MARGIN}px 0;
`;

const Cell = styled.View`
  height: ${ROW_HEIGHT}px;
  padding: 0 ${MARGIN}px;
`;

const Picture = ({ item }: { item: Item<'documents'> }): ReactElement => (
  <>
    <TilePicture item={item} />
    <Text
      variant="caption"
      tone="second"
      numberOfLines={1}
      ellipsizeMode="middle"
      maxFontSizeMultiplier={1}
    >
      {item.name}
    </Text>
  </>
);

interface RemovalGalleryProps {
  items: Items;
  /** Lets pictures be left out, and reports those that are still ticked. */
  onChange?(ticked: Items): void;
}

export function RemovalGallery({ items, onChange }: RemovalGalleryProps): ReactElement {
  const [leftOut, setLeftOut] = useState<string[]>([]);
  const toggle = (toggledId: string): void => {
    const next = toggled(leftOut, toggledId);
    setLeftOut(next);
    onChange?.(items.filter(({ id }) => !next.includes(id)));
  };
  const renderItem = ({ item }: { item: Item<'documents'> }): ReactElement => {
    const checked = !leftOut.includes(item.id);
    return onChange ? (
      <Cell>
        <View role="listitem">
          <Touchable
            role="checkbox"
            aria-checked={checked}
            repeatable
            onPress={() => toggle(item.id)}
          >
            <Picture item={item} />
          </Touchable>
        </View>
        <Tick checked={checked} margin={MARGIN} />
      </Cell>
    ) : (
      <Cell role="listitem">
        <Picture item={item} />
      </Cell>
    );
  };
  return (
    <Window $rows={Math.ceil(items.length / COLUMNS)}>
      <FlashList
        role="list"
        tabIndex={0}
        nestedScrollEnabled
        data={items}
        numColumns={COLUMNS}
        keyExtractor={({ id }) => id}
        maintainVisibleContentPosition={{ disabled: true }}
        renderItem={renderItem}
      />
    </Window>
  );
}
