import { useCallback, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Switch, View } from 'react-native';
import { useTheme } from 'styled-components/native';
import { Fill, Link, Row, Stack, Text, TouchableCard } from '../../components';
import { useSession } from '../../hooks/useApp';
import { problemText } from '../../i18n/problemText';
import { saveNoticeSetting, wantsNotices } from '../../services/account/notices';
import { THEMES } from '../../theme';
import { useFetched } from '../files/useFetched';

// The card is the control; the switch only draws.
const DRAWING_ONLY = { 'aria-hidden': true, inert: true, pointerEvents: 'none' } as const;
// The second is the name that react-native-web reads.
const THUMB = { thumbColor: THEMES.light.card, activeThumbColor: THEMES.light.card };

/** Shows only what the server has confirmed, since a link in any notice changes it too. */
export function NoticeSwitch(): ReactElement {
  const { t } = useTranslation(['topics', 'common']);
  const { api } = useSession();
  const theme = useTheme();
  const { value, error, retry } = useFetched(useCallback(() => wantsNotices(api), [api]));
  const [saved, setSaved] = useState<boolean>();
  const enabled = saved ?? value;

  const toggle = async (): Promise<void> => {
    try {
      await saveNoticeSetting(api, !enabled);
      setSaved(!enabled);
    } catch (failure) {
      // Perhaps only the reply was lost.
      setSaved(undefined);
      retry();
      throw failure;
    }
  };
  return (
    <Stack $gap={8}>
      <TouchableCard
        role="switch"
        aria-label={t('notices.label')}
        aria-checked={!!enabled}
        disabled={enabled === undefined}
        onPress={toggle}
      >
        <Row>
          <Fill>
            <Text variant="strong">{t('notices.label')}</Text>
          </Fill>
          {enabled !== undefined && (
            <View {...DRAWING_ONLY}>
              <Switch
                value={enabled}
                trackColor={{ false: theme.outline, true: theme.text.blue }}
                {...THUMB}
              />
            </View>
          )}
        </Row>
      </TouchableCard>
      <Text variant="meta" tone={error ? 'red' : 'second'}>
        {error ? problemText(error) : t('notices.hint')}
      </Text>
      {!!error && <Link label={t('common:tryAgain')} onPress={retry} />}
    </Stack>
  );
}
