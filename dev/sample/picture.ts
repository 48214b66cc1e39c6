import { chromium, expect, type Page } from '@playwright/test';
import sharp from 'sharp';
import { provideReader } from '../ask/reader';
import { launchOptions } from '../chromium';
import { World } from '../node/world';
import { deviceQuery } from '../preview/handOver';
import { buildPreview, servePreview } from '../preview/serve';
import { fillSampleBoard } from '.';

const TARGET = 'docs/app.png';
const VIEWPORT = { width: 390, height: 832 };
const SCALE = 2;
const WIDTH = SCALE * VIEWPORT.width;
const HEIGHT = SCALE * VIEWPORT.height;
const MARGIN = SCALE * 24;
const CORNERS = Buffer.from(
  `<svg width="${WIDTH}" height="${HEIGHT}"><rect width="100%" height="100%" rx="24"/></svg>`,
);

async function tour(page: Page): Promise<Buffer[]> {
  const tap = (name: RegExp): Promise<void> => page.getByRole('button', { name }).last().click();
  const shoot = async (text: string | RegExp): Promise<Buffer> => {
    await page.getByText(text).filter({ visible: true }).first().waitFor();
    await page.evaluate('document.fonts.ready');
    await page.waitForTimeout(2_500);
    return page.screenshot();
  };

  // Until the scan is recognised, an answer says that it is unread.
  const search = page.getByPlaceholder('In der Akte suchen');
  await expect(async () => {
    await search.clear();
    await search.fill('Selbstbeteiligung');
    await page.getByText('SCAN_0047').waitFor({ timeout: 5_000 });
  }).toPass({ timeout: 120_000 });
  await search.clear();
  await search.blur();

  const topics = await shoot('Rauchwarnmelder');
  await tap(/Wasserschaden Keller/);
  const detail = await shoot('Der Kellerschlüssel liegt');
  await tap(/^Zurück$/);
  await page.getByRole('tab', { name: 'Fragen' }).click();
  await tap(/Heizkosten/);
  await tap(/^Fragen$/);
  await tap(/^Frage senden$/);
  const ask = await shoot('70 Prozent');
  await tap(/^Einstellungen/);
  await tap(/^Mitglieder/);
  return [topics, detail, await shoot(/\d{4}\s\d{4}/), ask];
}

async function saveSideBySide(screens: Buffer[]): Promise<void> {
  const layers = screens.map(async (screen, index) => ({
    input: await sharp(screen)
      .composite([{ input: CORNERS, blend: 'dest-in' }])
      .toBuffer(),
    left: MARGIN + index * (WIDTH + MARGIN),
    top: MARGIN,
  }));
  const size = { width: MARGIN + screens.length * (WIDTH + MARGIN), height: HEIGHT + 2 * MARGIN };
  const saved = await sharp({ create: { ...size, channels: 3, background: '#d8d5ce' } })
    .composite(await Promise.all(layers))
    .png({ palette: true, dither: 0, compressionLevel: 9 })
    .toFile(TARGET);
  console.log(`${TARGET}: ${Math.ceil(saved.size / 1024)} KB`);
}

async function main(): Promise<void> {
  const READER_DIR = await provideReader();
  await buildPreview();
  const browser = await chromium.launch(launchOptions);
  const world = await World.start({ READER_DIR });
  const preview = await servePreview(world.server.directUrl);
  try {
    world.server.publishAt(preview.apiUrl);
    const device = await deviceQuery((await fillSampleBoard(world)).admin);
    const page = await browser.newPage({
      viewport: VIEWPORT,
      deviceScaleFactor: SCALE,
      locale: 'de',
    });
    await page.goto(`${preview.url}/?${device}`);
    await saveSideBySide(await tour(page));
  } finally {
    await browser.close();
    await world.close();
    await preview.close();
  }
}

main();
