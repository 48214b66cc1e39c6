import { readFile } from 'node:fs/promises';
import { z } from 'zod';
import { findPassages } from '../../src/services/search/finding/passages';
import { TextIndex } from '../../src/services/search/index/textIndex';
import { pacer } from '../../src/services/tasking/pacer';

const Documents = z.array(
  z.object({ id: z.string(), name: z.string().default(''), pages: z.array(z.string()) }),
);
const Question = z.object({ text: z.string() });
const Label = z.object({ documentId: z.string(), page: z.int(), quote: z.string() });

export const QuestionSet = z.object({ documents: Documents, questions: z.array(Question) });
export const LabelledSet = z.object({
  documents: Documents,
  questions: z.array(Question.extend(Label.shape)),
  unanswerable: z.array(z.string()).default([]),
});

export interface FoundPassage {
  documentId: string;
  page: number;
  text: string;
}

export async function readSet<T>(path: string, schema: z.ZodType<T>): Promise<T> {
  const set = schema.safeParse(JSON.parse(new TextDecoder().decode(await readFile(path))));
  if (!set.success) {
    throw new Error(`${path} does not have the expected form.\n${z.prettifyError(set.error)}`);
  }
  return set.data;
}

/** The app's retrieval, over these documents. */
export async function retrieverFor(
  documents: z.infer<typeof Documents>,
): Promise<(question: string) => Promise<FoundPassage[]>> {
  const sources = new Map(
    documents.map(({ id, name, pages }) => [id, { key: id, stamp: '', title: name, pages }]),
  );
  const index = new TextIndex();
  const pace = pacer();
  for (const source of sources.values()) {
    await index.put(source, pace);
  }
  return async (question) =>
    (await findPassages(index, question, (key) => sources.get(key))).map(
      ({ source, page, text }) => ({
        documentId: source.key,
        page,
        text,
      }),
    );
}

export const collapsed = (text: string): string => text.replace(/\s+/g, ' ').trim();

/** A passage is right if it is from the labelled page and holds the whole quote. */
export const isRight = (passage: FoundPassage, label: z.infer<typeof Label>): boolean =>
  passage.documentId === label.documentId &&
  passage.page === label.page &&
  collapsed(passage.text).includes(collapsed(label.quote));
