import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Linking } from 'react-native';
import { Text, useFeedback } from '../../components';
import type { Piece, Range } from '../../services/documents/readingBlocks';
import { splitLinks, type TextPiece } from '../../services/mail/links';
import type { Tone } from '../../theme';
import { AtQuote } from '../ask/AtQuote';
import { MarkedPiece } from '../files/viewer/MarkedPiece';

const SHOWN_OF_URL = 200;

interface LinkedTextProps {
  text: string;
  tone?: Tone;
  mark?: Range | null;
}

function Paragraphs({ text, start, tone, mark = null }: LinkedTextProps & Piece): ReactElement {
  const { t } = useTranslation('mail');
  const { confirm, report } = useFeedback();
  const pieces = useMemo(() => {
    let end = 0;
    return splitLinks(text).map((piece) => {
      const at = end;
      // A target in angle brackets is shown shorter than it is written.
      end = text.startsWith(piece.text, at) ? at + piece.text.length : text.indexOf('>', at) + 1;
      return { ...piece, start: start + at };
    });
  }, [text, start]);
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
      {pieces.map(({ link, ...piece }, at) =>
        link ? (
          <Text
            key={at}
            role="link"
            tone="blue"
            underlined
            onPress={() => follow(link).catch(report)}
          >
            <MarkedPiece piece={piece} mark={mark} />
          </Text>
        ) : (
          <MarkedPiece key={at} piece={piece} mark={mark} />
        ),
      )}
    </Text>
  );
}

/** A mail's words. A link opens only after its reader has seen where it leads. */
export function LinkedText({ text, tone, mark = null }: LinkedTextProps): ReactElement {
  return (
    <AtQuote text={text} mark={mark}>
      {(piece) => <Paragraphs {...piece} tone={tone} mark={mark} />}
    </AtQuote>
  );
}
