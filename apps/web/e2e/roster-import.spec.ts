import { createTeam } from '@tests/support';
import { rosterOf } from '@tests/support/roster';

import { toXlsx } from '@alumni/core/platform/spreadsheets';

import { expect, expectAccessible, test } from './support';

const HEADINGS = ['Player', 'Grad Year', 'No.', 'E-mail', 'Sq', 'Sorority'];
const ROWS = [
  ['Orrel, Jon', '98', '00', 'jon@example.test', 'Setter', ''],
  ['Tess Pellworth', 'soon', '4', 'none', 'Libero', 'Kappa'],
  ['', '2002', '', 'nobody@example.test', '', ''],
  ['Zoë Marchbank', 'Did not graduate', '12', '', 'Middle', ''],
];

for (const viewport of ['desktop', 'phone'] as const) {
  test(`a coach fixes and imports a workbook, then pastes a list and undoes it (${viewport})`, async ({
    openAs,
  }) => {
    const team = await createTeam();
    const page = await openAs(team.owner, { viewport });
    const dialog = page.getByRole('dialog');
    const press = (name) => dialog.getByRole('button', { name, exact: true }).click();
    await page.goto(`/team/${team.id}/roster`);
    const open = () => page.getByRole('button', { name: 'Import', exact: true }).first().click();
    await open();
    await expect(dialog.getByRole('button', { name: 'Choose File' })).toBeVisible();
    await expectAccessible(page);

    const workbook = await toXlsx({ name: 'Roster', headings: HEADINGS, batches: [ROWS] });
    await dialog.locator('input[type=file]').setInputFiles({
      name: 'volleyball.xlsx',
      mimeType: 'application/octet-stream',
      buffer: Buffer.from(workbook),
    });
    await expect(dialog.getByRole('alert')).toContainText('2 rows cannot be imported yet');
    await expect(dialog.getByRole('button', { name: 'Import', exact: true })).toBeDisabled();
    await expectAccessible(page);

    await dialog.getByRole('form', { name: 'Row 3' }).getByLabel('Grad Year').fill('2001');
    await page.keyboard.press('Enter');
    await dialog
      .getByRole('form', { name: 'Row 4' })
      .getByRole('button', { name: 'Skip Row' })
      .click();
    await dialog.getByRole('combobox', { name: 'Sq holds' }).click();
    await page.getByRole('option', { name: 'Position/Event' }).click();
    await press('Put 1 Unused Column in Notes');
    await expect(dialog.getByRole('list', { name: 'New' })).toContainText('Sorority: Kappa');
    await press('Import');

    await expect(dialog.getByText('3 added.')).toBeVisible();
    await expectAccessible(page);
    await press('Turn On Historical Directory');
    await expect(dialog.getByText('The Historical Directory is on')).toBeVisible();
    await press('Invite by Email');
    await expect(page.getByRole('dialog', { name: /Invite/ })).toBeVisible();
    await page.keyboard.press('Escape');
    const imported = await rosterOf(team);
    expect(imported).toMatchObject([
      { name: 'Tess Pellworth', classYear: 2001, position: 'Libero' },
      { name: 'Jon Orrel', jerseyNumber: '00' },
      { name: 'Zoë Marchbank' },
    ]);

    await open();
    await dialog
      .getByLabel('Or paste rows')
      .fill('Orrel, Jonathan   1995-96-97-98\nAldergate, Tom   1974-75');
    await press('Preview Rows');
    await expect(dialog.getByRole('list', { name: 'Changed' })).toContainText(
      /Jon Orrel.*Jonathan Orrel/,
    );
    await expectAccessible(page);
    await press('Import');
    await expect(dialog.getByText('1 added, 1 changed.')).toBeVisible();
    await press('Undo Import');
    await expect(page.getByText('The import was undone.')).toBeVisible();
    expect(await rosterOf(team)).toEqual(imported);
  });
}
