import { screen } from '@testing-library/react';
import { expect, test, vi } from 'vitest';
import { renderForUser } from '@/dev/testing/render';
import { DataRingForm } from './DataRingForm';

const VEREIN = { de: 'Verein', active: true, position: 0 };
const FIRMA = { de: 'Firma', active: true, position: 1 };

function setUp() {
  const onSave = vi.fn().mockResolvedValue(undefined);
  return { onSave, user: renderForUser(<DataRingForm stored={{ VEREIN, FIRMA }} onSave={onSave} />) };
}

const button = (name) => screen.getByRole('button', { name });
const descriptions = () =>
  screen
    .getAllByRole('row')
    .slice(1)
    .map((row) => row.firstChild.textContent);

async function add(user, keys) {
  await user.click(button('Hinzufügen'));
  await user.keyboard(keys);
}

test('a new row is saved trimmed and active', async () => {
  const { user, onSave } = setUp();
  await add(user, ' Amt {Tab}AMT {Enter}');
  await user.click(button('Speichern'));
  expect(onSave.mock.calls[0][0].dataRingTypeEnumeration.AMT).toEqual({ de: 'Amt', active: true, position: 2 });
});

test('an incomplete row can neither be confirmed nor followed by another', async () => {
  await add(setUp().user, 'Amt{Tab} ');
  expect(button('Bestätigen')).toBeDisabled();
  expect(button('Hinzufügen')).toBeDisabled();
});

test('a duplicate value is refused on its field', async () => {
  await add(setUp().user, 'Amt{Tab}FIRMA{Enter}');
  expect(screen.getByLabelText('Technischer Wert')).toHaveAccessibleDescription(/Der Eintrag existiert bereits/);
});

test('Escape takes back the change to a row', async () => {
  const { user } = setUp();
  await user.click(screen.getByText('Verein'));
  await user.keyboard('sheim{Escape}');
  expect(button('Bearbeiten: Verein')).toHaveFocus();
});

test('Escape removes a new row that is incomplete', async () => {
  await add(setUp().user, 'Amt{Escape}');
  expect(descriptions()).toEqual(['Verein', 'Firma']);
});

test('Escape keeps a new row that is filled in', async () => {
  await add(setUp().user, 'Amt{Tab}AMT{Escape}');
  expect(descriptions()).toEqual(['Verein', 'Firma', 'Amt']);
});

test('a row moves up', async () => {
  await setUp().user.click(button('Nach oben: Firma'));
  expect(descriptions()).toEqual(['Firma', 'Verein']);
});

test('a row that has reached the top stays there', async () => {
  const { user } = setUp();
  await user.dblClick(button('Nach oben: Firma'));
  expect(descriptions()).toEqual(['Firma', 'Verein']);
});

test("a moved row's button tells its new place", async () => {
  await setUp().user.click(button('Nach oben: Firma'));
  expect(button('Nach oben: Firma')).toHaveAccessibleDescription('Position 1 von 2');
});

test('the last row cannot be deleted', async () => {
  await setUp().user.click(button('Löschen: Firma'));
  expect(button('Löschen: Verein')).toBeDisabled();
});
