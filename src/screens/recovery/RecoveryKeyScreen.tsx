import type { ReactElement } from 'react';
import type { ScreenProps } from '../../navigation/types';
import { RecoveryKeyFlow } from './RecoveryKeyFlow';

export function RecoveryKeyScreen({ navigation }: ScreenProps<'RecoveryKey'>): ReactElement {
  return <RecoveryKeyFlow onSaved={navigation.goBack} />;
}
