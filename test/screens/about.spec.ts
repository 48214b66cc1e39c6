import { test } from '../support/browser';

test('licences', async ({ open, shoot }) => {
  const anna = await open();
  await anna.tap('about:title');
  await anna.sees('about:log.share');
  await anna.role('button', 'about:allLicences').scrollIntoViewIfNeeded();
  await shoot(anna, 'about-licences');
  await anna.tap('about:allLicences');
  await anna.sees(/^Fira Sans$/);
  await shoot(anna, 'licences');
  await anna.tap(/^@babel\/runtime/);
  await anna.sees(/Permission is hereby granted/);
  await shoot(anna, 'licence');
});
