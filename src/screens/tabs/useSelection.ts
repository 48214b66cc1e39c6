import {
  BottomTabBarHeightContext,
  type BottomTabNavigationProp,
} from '@react-navigation/bottom-tabs';
import { useFocusEffect, useNavigation } from '@react-navigation/native';
import { useCallback, useContext, useEffect, useState } from 'react';
import { BackHandler } from 'react-native';
import type { TabParams } from '../../navigation/types';
import { toggled } from '../files/DocumentGrid';

interface Selection {
  /** Null outside multi-select. */
  selectedIds: string[] | null;
  select(ids: string[]): void;
  toggle(id: string): void;
  stop(): void;
  /** For `BottomTabBarHeightContext`: without the tab bar, a footer keeps clear of the home bar. */
  tabBarHeight: number | undefined;
}

/** A tab's multi-select. It hides the tab bar, and the back button ends it. */
export function useSelection(): Selection {
  const navigation = useNavigation<BottomTabNavigationProp<TabParams>>();
  const tabBarHeight = useContext(BottomTabBarHeightContext);
  const [selectedIds, select] = useState<string[] | null>(null);
  const selecting = selectedIds !== null;
  const stop = useCallback(() => select(null), []);
  const toggle = useCallback((id: string) => select((ids) => toggled(ids ?? [], id)), []);

  useEffect(
    () => navigation.setOptions({ tabBarStyle: selecting ? { display: 'none' } : undefined }),
    [navigation, selecting],
  );
  useFocusEffect(
    useCallback(() => {
      const back = BackHandler.addEventListener('hardwareBackPress', () => {
        stop();
        return selecting;
      });
      return () => back.remove();
    }, [selecting, stop]),
  );
  return { selectedIds, select, toggle, stop, tabBarHeight: selecting ? undefined : tabBarHeight };
}
