import { useEffect, type ReactElement, type ReactNode } from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { useTranslation } from 'react-i18next';
import { Button, Lead, Link, Screen, Stack, Text } from '../components';
import { FeedbackProvider } from '../components/FeedbackProvider';
import { useDeviceUi } from '../hooks/useApp';
import { useShareFailureLog } from '../hooks/useShareFailureLog';
import { logFailure } from '../services/failureLog';

function CrashScreen({ resetErrorBoundary }: FallbackProps): ReactElement {
  const { t } = useTranslation('about');
  const { hideSplash } = useDeviceUi();
  const shareLog = useShareFailureLog();
  useEffect(() => hideSplash(), [hideSplash]);
  return (
    <FeedbackProvider>
      <Screen
        root
        title="Beiratsakte"
        footer={<Button label={t('crash.goOn')} onPress={() => resetErrorBoundary()} />}
      >
        <Lead icon="mark" heading={t('crash.heading')} />
        <Text centered>{t('crash.text')}</Text>
        <Stack $align="center">
          <Link label={t('log.share')} onPress={shareLog} />
        </Stack>
      </Screen>
    </FeedbackProvider>
  );
}

/** Catches a screen that fails to draw. Going on starts the screens anew; the services run on. */
export function CrashBoundary({ children }: { children: ReactNode }): ReactElement {
  return (
    <ErrorBoundary FallbackComponent={CrashScreen} onError={logFailure('screen')}>
      {children}
    </ErrorBoundary>
  );
}
