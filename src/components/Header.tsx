import { useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import styled from 'styled-components/native';
import { useLargeText } from '../hooks/useLargeText';
import { GUTTER, TARGET } from '../theme';
import { Link } from './Button';
import { Fill, Row } from './Layout';
import { Text } from './Text';
import { Touchable } from './Touchable';

export interface HeaderProps {
  title: string;
  /** A first screen: no way back, and its title on the left. */
  root?: boolean;
  actions?: ReactNode;
}

const Bar = styled(Row)<{ $top: number }>`
  min-height: ${({ $top }) => $top + 56}px;
  padding: ${({ $top }) => $top}px ${GUTTER}px 0;
  border-bottom-width: 1px;
  border-bottom-color: ${({ theme }) => theme.line};
  background-color: ${({ theme }) => theme.bar};
`;

// Both sides are equally wide, which centres the title.
const Side = styled(Row)<{ $width: number; $end?: boolean }>`
  min-width: ${({ $width }) => $width}px;
  justify-content: ${({ $end }) => ($end ? 'flex-end' : 'flex-start')};
  column-gap: 0;
`;

/** A square target for an icon in the header. */
export const HeaderButton = styled(Touchable)`
  min-width: ${TARGET}px;
  min-height: ${TARGET}px;
  align-items: center;
  justify-content: center;
`;

function BackLink({ compact }: { compact: boolean }): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return (
    <Link
      plain
      label={compact ? '‹' : `‹ ${t('back')}`}
      aria-label={t('back')}
      onPress={navigation.goBack}
    />
  );
}

export function Header({ title, root, actions }: HeaderProps): ReactElement {
  const compact = useLargeText();
  const side = root || compact ? 0 : 64;
  return (
    <Bar $top={useSafeAreaInsets().top}>
      {!root && (
        <Side $width={side}>
          <BackLink compact={compact} />
        </Side>
      )}
      <Fill>
        <Text
          variant="header"
          role="heading"
          centered={!root}
          numberOfLines={compact ? 2 : 1}
          maxFontSizeMultiplier={1.3}
        >
          {title}
        </Text>
      </Fill>
      <Side $width={side} $end>
        {actions}
      </Side>
    </Bar>
  );
}
