import BottomSheet, {
  BottomSheetBackdrop,
  BottomSheetScrollView,
  type BottomSheetBackdropProps,
  type BottomSheetBackgroundProps,
} from '@gorhom/bottom-sheet';
import { useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import styled from 'styled-components/native';
import { useOverlay } from '../hooks/useOverlay';
import { Button } from './Button';
import type { Choice } from './feedbackContext';
import { Icon } from './Icon';
import { Inset } from './Layout';
import { ListRow } from './ListRow';
import { Text } from './Text';

export interface ChoiceSheetProps {
  title: string;
  choices: Choice[];
  onClosed(choice: Choice | undefined): void;
}

const MOTION = { duration: 150 };

const Grip = styled.View`
  align-self: center;
  width: 36px;
  height: 4px;
  margin-top: 8px;
  border-radius: 2px;
  background-color: ${({ theme }) => theme.outline};
`;

const Surface = styled.View`
  border-radius: 4px;
  background-color: ${({ theme }) => theme.bar};
`;

const Handle = (): ReactElement => <Grip />;
const Background = ({ style }: BottomSheetBackgroundProps): ReactElement => (
  <Surface style={style} />
);

function Backdrop(props: BottomSheetBackdropProps): ReactElement {
  const { t } = useTranslation();
  return (
    <BottomSheetBackdrop
      {...props}
      opacity={0.4}
      appearsOnIndex={0}
      disappearsOnIndex={-1}
      accessibilityLabel={t('close')}
      accessibilityHint={t('cancel')}
    />
  );
}

export function ChoiceSheet({ title, choices, onClosed }: ChoiceSheetProps): ReactElement {
  const { t } = useTranslation();
  const { top, bottom } = useSafeAreaInsets();
  const sheet = useRef<BottomSheet>(null);
  useOverlay(() => sheet.current?.close());

  return (
    <View style={StyleSheet.absoluteFill} role="dialog" aria-modal aria-label={title}>
      <BottomSheet
        ref={sheet}
        accessible={false}
        accessibilityRole="none"
        accessibilityLabel={null}
        enablePanDownToClose
        topInset={top + 48}
        animationConfigs={MOTION}
        handleComponent={Handle}
        backgroundComponent={Background}
        backdropComponent={Backdrop}
        onClose={() => onClosed(undefined)}
      >
        <BottomSheetScrollView contentContainerStyle={{ paddingBottom: bottom }}>
          <Inset>
            <Text variant="label" tone="second" role="heading" centered numberOfLines={2}>
              {title}
            </Text>
          </Inset>
          {choices.map((choice, index) => (
            <ListRow
              key={index}
              title={choice.label}
              detail={choice.detail}
              tone={choice.destructive ? 'red' : 'main'}
              leading={choice.icon && <Icon name={choice.icon} size={28} />}
              trailing={choice.selected ? <Text tone="blue">✓</Text> : null}
              onPress={() => onClosed(choice)}
            />
          ))}
          <Inset>
            <Button kind="secondary" label={t('cancel')} onPress={() => sheet.current?.close()} />
          </Inset>
        </BottomSheetScrollView>
      </BottomSheet>
    </View>
  );
}
