import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { StyleProp, ViewStyle } from 'react-native';
import styled from 'styled-components/native';
import { CountPill, Icon, Text, Touchable, type IconName } from '../components';
import { useUnreadCount } from '../screens/mail/useUnreadCount';
import { STRIPE } from '../theme';
import type { TabParams } from './types';

const TAB_ICONS: Record<keyof TabParams, IconName> = {
  Topics: 'topics',
  Inbox: 'inbox',
  Files: 'file',
  Meetings: 'meeting',
  Ask: 'ask',
};

const Bar = styled.View<{ $bottom: number }>`
  flex-direction: row;
  padding-bottom: ${({ $bottom }) => $bottom}px;
  border-top-width: 1px;
  border-top-color: ${({ theme }) => theme.firmLine};
  background-color: ${({ theme }) => theme.bar};
`;

const Tab = styled(Touchable)<{ $first: boolean }>`
  flex-grow: 1;
  align-items: center;
  min-height: 62px;
  padding: 7px 4px;
  border-left-width: ${({ $first }) => ($first ? 0 : 1)}px;
  border-left-color: ${({ theme }) => theme.firmLine};
`;

const Marker = styled.View`
  position: absolute;
  top: 0;
  left: 0;
  right: 0;
  height: ${STRIPE}px;
  background-color: ${({ theme }) => theme.text.blue};
`;

const Corner = styled.View`
  position: absolute;
  top: 5px;
  right: 4px;
`;

export function TabBar({
  state,
  descriptors,
  navigation,
  insets,
}: BottomTabBarProps): ReactElement {
  const { t } = useTranslation();
  const unread = useUnreadCount();
  const options = descriptors[state.routes[state.index]?.key ?? '']?.options;

  return (
    <Bar
      role="tablist"
      $bottom={insets.bottom}
      style={options?.tabBarStyle as StyleProp<ViewStyle>}
    >
      {state.routes.map((route, index) => {
        const name = route.name as keyof TabParams;
        const tab = t(`tabs.${name}`);
        const count = name === 'Inbox' ? unread : 0;
        const selected = state.index === index;
        return (
          <Tab
            key={route.key}
            $first={index === 0}
            role="tab"
            repeatable
            aria-selected={selected}
            aria-label={count > 0 ? t('tabUnread', { tab, count }) : tab}
            accessibilityShowsLargeContentViewer
            accessibilityLargeContentTitle={tab}
            onPress={() => {
              // The tab's list listens for this, and scrolls to its top if it is in front already.
              navigation.emit({ type: 'tabPress', target: route.key, canPreventDefault: true });
              navigation.navigate(name);
            }}
          >
            {selected && <Marker />}
            <Icon name={TAB_ICONS[name]} size={28} />
            <Text variant="tab" tone={selected ? 'blue' : 'third'} maxFontSizeMultiplier={1}>
              {tab}
            </Text>
            <Corner>
              <CountPill count={count} />
            </Corner>
          </Tab>
        );
      })}
    </Bar>
  );
}
