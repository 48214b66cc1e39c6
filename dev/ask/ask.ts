import { quotesFor, startAskingWorld } from './askingBoard';
import { runOnTexts } from './runOnTexts';

runOnTexts(
  'dev:ask',
  startAskingWorld,
  async (...asked) => ({ quotes: await quotesFor(...asked) }),
  { quotes: [] },
);
