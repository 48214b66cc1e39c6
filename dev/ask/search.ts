import { World } from '../node/world';
import { runOnTexts } from './runOnTexts';

runOnTexts(
  'dev:search',
  () => World.start(),
  async (_world, phone, origins, query) => {
    const hits = await phone.file.search.find(query);
    return { files: [...new Set(hits.flatMap(({ source }) => origins.get(source.id) ?? []))] };
  },
  { files: [] },
);
