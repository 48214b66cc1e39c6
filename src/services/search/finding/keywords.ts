import { MOST_KEYWORDS, MOST_WORDINGS, WORD, type Keyword } from '@beiratsakte/protocol';
import { pacer } from '../../tasking/pacer';
import { termOf } from '../german/words';
import type { TextIndex } from '../index/textIndex';
import { conceptsOf } from './concepts';

const rounded = (strength: number): number => Math.round(strength / 100) / 10;

/** For each thing that is asked about, the words of `texts` that say it. */
export async function keywordsIn(
  index: TextIndex,
  question: string,
  texts: string[],
): Promise<Keyword[]> {
  const present = [...new Set(texts.join('\n').match(WORD))].map(
    (word) => [word, index.vocabulary.idOf(termOf(word) ?? '')] as const,
  );
  return (await conceptsOf(index, question, pacer()))
    .slice(-MOST_KEYWORDS)
    .map(({ wordings, strength, essential }) => {
      const strengths = new Map<number, number>();
      for (const wording of [...wordings].sort((a, b) => a.strength - b.strength)) {
        const share = wording.isPhrase ? 1 / wording.termIds.length : 1;
        wording.termIds.forEach((id) =>
          strengths.set(id, Math.max(strengths.get(id) ?? 0, share * wording.strength)),
        );
      }
      strengths.delete(0);
      const words = present
        .flatMap(([word, id]): Keyword['words'] =>
          strengths.has(id) ? [[word, rounded(strengths.get(id) ?? 0)]] : [],
        )
        .slice(0, MOST_WORDINGS);
      return { weight: rounded(Math.max(...strengths.values(), 0) || strength), essential, words };
    });
}
