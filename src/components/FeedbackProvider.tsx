import {
  useMemo,
  useRef,
  useState,
  type ComponentProps,
  type ReactElement,
  type ReactNode,
} from 'react';
import { useTranslation } from 'react-i18next';
import { problemText } from '../i18n/problemText';
import { logFailure } from '../services/failureLog';
import { isProblem } from '../services/problem';
import { ChoiceSheet, type ChoiceSheetProps } from './ChoiceSheet';
import { Dialog } from './Dialog';
import { FeedbackContext, type Feedback } from './feedbackContext';
import { Fill } from './Layout';
import { TapShield } from './TapShield';
import { ToastProvider, type ToastProps } from './Toast';

/** Hosts the app's one dialog, sheet and toast. */
export function FeedbackProvider({ children }: { children: ReactNode }): ReactElement {
  const { t } = useTranslation();
  const [dialog, setDialog] = useState<ComponentProps<typeof Dialog> | null>(null);
  const [sheet, setSheet] = useState<ChoiceSheetProps | null>(null);
  const [toast, setToast] = useState<ToastProps | null>(null);
  const answer = useRef<(yes: boolean) => void>(undefined);

  const feedback = useMemo((): Feedback => {
    const confirm: Feedback['confirm'] = (question) =>
      new Promise((resolve) => {
        const onAnswer = (yes: boolean): void => {
          setDialog(null);
          resolve(yes);
        };
        answer.current?.(false);
        answer.current = onAnswer;
        setDialog({ question, onAnswer });
      });
    const report: Feedback['report'] = (error) => {
      logFailure('action')(error);
      if (!isProblem(error, 'cancelled')) {
        const title = t(isProblem(error, 'outcome_unknown') ? 'noReply' : 'failed');
        confirm({ title, message: problemText(error) });
      }
    };
    const onClosed: ChoiceSheetProps['onClosed'] = (choice) => {
      setSheet(null);
      Promise.resolve().then(choice?.onPress).catch(report);
    };
    return {
      confirm,
      report,
      reword: (changes) =>
        setDialog((open) => open && { ...open, question: { ...open.question, ...changes } }),
      choose: (title, choices) => setSheet({ title, choices, onClosed }),
      toast: (message, ...actions) => setToast({ message, actions, onGone: () => setToast(null) }),
      clear() {
        answer.current?.(false);
        setSheet(null);
        setToast(null);
      },
    };
  }, [t]);

  return (
    <FeedbackContext value={feedback}>
      <TapShield>
        <Fill aria-hidden={!!sheet || !!dialog} collapsable={false}>
          <ToastProvider toast={toast}>{children}</ToastProvider>
        </Fill>
        {sheet && <ChoiceSheet key={sheet.title} {...sheet} />}
        {dialog && <Dialog {...dialog} />}
      </TapShield>
    </FeedbackContext>
  );
}
