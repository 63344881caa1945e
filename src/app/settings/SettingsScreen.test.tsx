import { fireEvent, screen } from '@testing-library/react-native';
import { household } from '../../../test/household';
import { renderApp } from '../../../test/renderApp';
import { afterRestart, FaultyStorage, storedAs } from '../../../test/storage';
import { backupText } from '../../store/backup';

const FAMILY = household({ vehicles: 2, years: 1 });
const BACKUP = { ...household({ vehicles: 3 }), preferences: { language: 'id' } };

const press = async (name) => fireEvent.press(await screen.findByRole('button', { name }));
const shown = async (text) => expect(await screen.findByText(text)).toBeOnTheScreen();

async function openSettings() {
  const platform = await renderApp({ storage: new FaultyStorage(storedAs(FAMILY)) });
  const bytes = Uint8Array.from(Buffer.from(backupText(BACKUP, new Date(2027, 0, 2))));
  platform.files.open.mockResolvedValue({ status: 'opened', name: 'old.json', bytes });
  await fireEvent.press(screen.getByRole('tab', { name: 'Settings' }));
  return platform;
}

test('a restore asks first, and reports in the language that it brought', async () => {
  const { storage } = await openSettings();
  await press(/Restore data/);
  await shown('old.json, made on 2 Jan 2027');
  expect((await afterRestart(storage)).data.vehicles).toHaveLength(2);
  await press('Restore');
  await shown('Data dipulihkan');
  expect((await afterRestart(storage)).data).toEqual(BACKUP);
});

test('a file that the phone cannot read is reported', async () => {
  const { files } = await openSettings();
  files.open.mockRejectedValue(new Error('Permission denied'));
  await press(/Restore data/);
  await shown('The file could not be read. Your data has not been changed.');
});

test.each([
  [/Restore data/, 'Restore', /could not be saved to this device/],
  [/Erase all data/, 'Erase', /could not be erased/],
])('%s says so when storage refuses it, and changes nothing', async (row, confirm, message) => {
  const { storage } = await openSettings();
  await press(row);
  storage.fault = 'write';
  await press(confirm);
  await shown(message);
  expect((await afterRestart(storage)).data).toEqual(FAMILY);
});
