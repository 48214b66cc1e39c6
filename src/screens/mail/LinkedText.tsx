import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Linking } from 'react-native';
import { Text, useFeedback } from '../../components';
import { splitLinks, type TextPiece } from '../../services/mail/links';
import type { Tone } from '../../theme';

const SHOWN_OF_URL = 200;

/** A mail's words. A link opens only after its reader has seen where it leads. */
export function LinkedText({ text, tone }: { text: string; tone?: Tone }): ReactElement {
  const { t } = useTranslation('mail');
  const { confirm, report } = useFeedback();
  const pieces = useMemo(() => splitLinks(text), [text]);
  const follow = async ({ url, host }: NonNullable<TextPiece['link']>): Promise<unknown> => {
    const question = {
      title: t('link.title', { host }),
      message: url.length > SHOWN_OF_URL ? `${url.slice(0, SHOWN_OF_URL)}…` : url,
      action: t('link.open'),
    };
    return (await confirm(question)) && Linking.openURL(url);
  };
  return (
    <Text tone={tone} selectable>
      {pieces.map(({ link, text: words }, at) =>
        link ? (
          <Text
            key={at}
            role="link"
            tone="blue"
            underlined
            onPress={() => follow(link).catch(report)}
          >
            {words}
          </Text>
        ) : (
          words
        ),
      )}
    </Text>
  );
}
