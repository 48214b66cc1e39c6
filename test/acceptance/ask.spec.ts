import { expect, test as base } from '../support/browser';
import { askAboutHeating } from '../support/heatingCheck';
import { modelFixture } from '../support/model';

const test = base.extend({ model: modelFixture });

test('check 8: an answer about heating costs cites the lease, and opens it at that page', async ({
  world,
  open,
  model,
}) => {
  await askAboutHeating({ world, open }, /Wohnfläche verteilt\s\[1\]\./);
  expect(model.requests).toHaveLength(1);
});
