import { wordsOf } from '../../src/services/ask/citations';
import type { Phone } from '../node/phone';
import { World } from '../node/world';
import { provideReader } from './reader';

export interface Quote {
  file: string | undefined;
  text: string;
}

/** The server with its default settings, and with a language model if the environment names one. */
export async function startAskingWorld(): Promise<World> {
  const model = Object.entries(process.env).filter(([name]) => name.startsWith('MODEL_'));
  return World.start({ ...Object.fromEntries(model), READER_DIR: await provideReader() });
}

/** The quotes that the screen shows for a question, whatever has been asked today. */
export async function quotesFor(
  world: World,
  phone: Phone,
  origins: Map<string, string>,
  question: string,
): Promise<Quote[]> {
  await world.server.db.deleteFrom('allowances').execute();
  const { citations } = await phone.file.ask.ask(question, { agreeToSend: async () => true });
  return citations.map((citation) => ({
    file: origins.get(citation.source.id),
    text: wordsOf(citation),
  }));
}
