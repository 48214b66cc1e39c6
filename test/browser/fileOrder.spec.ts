import { xlsx } from '../../dev/office/makeOffice';
import { findSource } from '../../src/services/search/sources';
import { expect, test } from '../support/browser';
import { documentOf, mailIsFiled, namesOf, pickFiles, tile, upload } from '../support/files';

const MINUTES = 'Protokoll Eigentümerversammlung';

test.use({ language: 'de' });

test('files are found, dated, pinned, renamed, shared, attached and cleared out', async ({
  open,
  world,
}) => {
  const phone = await world.found();
  const ben = await world.member(phone, 'Ben Kurz');
  const logos = Array.from({ length: 26 }, (_, at) => `logo${at + 10}.png`);
  await mailIsFiled(world, ben, { subject: 'Dachrinne', logos });
  await upload(ben, 'Plan.xlsx', xlsx({ Plan: [['Hausgeld', 310]] }));
  const oldestId = await upload(ben, `${MINUTES} 2023.txt`);
  await upload(ben, `${MINUTES} 2024.txt`);
  await upload(ben, `${MINUTES} 2025.txt`);
  const anna = await open(phone);
  const steps = async (...names) => {
    for (const name of names) {
      await anna.tap(name);
    }
  };
  const tiles = anna.page.getByRole('button', { name: / \d\d\.\d\d\.\d\d$/ });
  await anna.openTab('Files');

  await anna.fill('Datei suchen', '2023 eigentuemer');
  await expect(tiles).toHaveCount(1);
  const caption = anna.page.getByText(`${MINUTES} 2023`, { exact: true });
  expect(await caption.evaluate((text) => text.scrollHeight - text.clientHeight)).toBeLessThan(2);
  await caption.click();
  await steps('more', 'Datum festlegen', /^Datum der Datei:/);
  await anna.fill('Datum der Datei', '2023-06-14');
  await steps('apply', 'save', 'back');
  await expect(anna.role('heading', 'Juni 2023')).toBeVisible();
  await steps(`${MINUTES} 2023 14.06.23`, 'more', 'Oben anheften', 'back', 'Suche leeren');
  await expect(anna.role('heading', 'Angeheftet')).toBeInViewport();
  await expect.poll(() => documentOf(ben, oldestId).pinned).toBe(true);
  expect(findSource(ben.state.records, 'document', oldestId)).toMatchObject({
    at: '2023-06-14',
    undated: false,
  });

  await expect(tile(anna, 'Plan')).toContainText(/Hausgeld\s*310,00\s€\s*Excel/);
  await steps(/^Plan /, 'more', 'Umbenennen');
  await anna.fill('Name', 'Plan von verwaltung.org');
  await anna.tap('save');
  await anna.sees(/^XLSX · /);
  await steps('back', 'Auswählen');
  await tile(anna, `${MINUTES} 2023`, 'checkbox').click();
  await tile(anna, 'Plan von verwaltung.org', 'checkbox').click();
  const shared = [];
  anna.page.on('download', (file) => shared.push(file.suggestedFilename()));
  await anna.tap('share');
  await expect
    .poll(() => shared.toSorted())
    .toEqual(['Plan von verwaltung.org.xlsx', `${MINUTES} 2023.txt`]);
  await steps('Einem Thema zuordnen', /Dachrinne/, 'Auswählen');
  await expect
    .poll(() =>
      [...ben.state.records.historyEntries.values()].filter(({ kind }) => kind === 'document'),
    )
    .toHaveLength(2);
  await tile(anna, 'Plan von verwaltung.org', 'checkbox').click();
  await anna.tap('Auswahl löschen');
  await anna.sees(/Verwendet in:\s+• Thema: Dachrinne/);
  await steps('cancel', 'done');

  await tile(anna, 'Plan von verwaltung.org').hover();
  await anna.page.mouse.wheel(0, 5000);
  await expect(anna.role('heading', 'Angeheftet')).not.toBeInViewport();
  await pickFiles(anna, { 'Neu.txt': 'neu' });
  await expect(tile(anna, 'Neu')).toBeInViewport({ ratio: 0.9 });

  await steps('Auswählen', 'Alle Signaturbilder entfernen');
  await anna
    .role('dialog', '26 Signaturbilder entfernen?')
    .getByRole('list')
    .evaluate((list) => (list.scrollTop = list.scrollHeight));
  await anna.page.getByRole('dialog').getByRole('checkbox', { name: 'logo35.png' }).click();
  await anna.sees('25 Signaturbilder entfernen?');
  await anna.tap('clear');
  await expect
    .poll(() => namesOf(ben).filter((name) => logos.includes(name)))
    .toEqual(['logo35.png']);
});
