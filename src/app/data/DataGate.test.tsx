import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { Text } from 'react-native';
import { household } from '../../../test/household';
import { afterRestart, FaultyStorage, storedAs } from '../../../test/storage';
import { createStore } from '../../store/store';
import { createDrafts } from '../drafts';
import { ServicesContext } from '../services';
import { useDraft } from '../hooks/useDraft';
import { DataGate } from './DataGate';

const FAMILY = household({ vehicles: 2 });

function Content() {
  const { draft } = useDraft('form', { name: 'untouched' });
  if (draft.name === 'fatal') throw new Error('A bug');
  return <Text>{draft.name}</Text>;
}

async function open(prepare = () => {}) {
  const storage = new FaultyStorage(storedAs(FAMILY));
  prepare(storage);
  const store = createStore(storage);
  const services = { store, drafts: createDrafts(store) };
  await render(
    <ServicesContext value={services}>
      <DataGate>
        <Content />
      </DataGate>
    </ServicesContext>,
  );
  await act(services.store.save);
  return { storage, ...services };
}

const press = (name) => fireEvent.press(screen.getByRole('button', { name }));

afterEach(() => {
  jest.useRealTimers();
  jest.restoreAllMocks();
});

test('a failed read shows no empty app, and offers a retry', async () => {
  const { storage } = await open((faulty) => (faulty.fault = 'read'));
  expect(screen.getByText('Your data could not be opened')).toBeOnTheScreen();
  expect(screen.queryByText('untouched')).toBeNull();
  storage.fault = null;
  await press('Try again');
  expect(await screen.findByText('untouched')).toBeOnTheScreen();
});

test('data from a newer version asks for an update', async () => {
  await open((storage) => (storage.entries['v2.vehicles.0'] = '?'));
  expect(screen.getByText('Update the app')).toBeOnTheScreen();
});

test('a failed write is shown, and tried again without being asked', async () => {
  jest.useFakeTimers();
  const { storage, store } = await open();
  storage.fault = 'write';
  await act(async () => store.update(() => ({ vehicles: [] })));
  expect(await screen.findByText(/not saved yet/)).toBeOnTheScreen();
  storage.fault = null;
  await act(() => jest.advanceTimersByTimeAsync(5000));
  expect(screen.queryByText(/not saved yet/)).toBeNull();
  expect((await afterRestart(storage)).data.vehicles).toEqual([]);
});

test('erasing drops what was typed', async () => {
  const { store, drafts } = await open();
  await act(() => drafts.setState({ form: { name: 'typed' } }));
  expect(screen.getByText('typed')).toBeOnTheScreen();
  await act(store.erase);
  expect(screen.getByText('untouched')).toBeOnTheScreen();
});

test('a crash that typing causes can be left, with the data intact', async () => {
  jest.spyOn(console, 'error').mockImplementation(() => {});
  const { storage, drafts } = await open();
  await act(() => drafts.setState({ form: { name: 'fatal' } }));
  await press('Try again');
  expect(screen.getByText('This screen stopped working')).toBeOnTheScreen();
  await press('Clear unsaved typing and try again');
  expect(screen.getByText('untouched')).toBeOnTheScreen();
  expect((await afterRestart(storage)).data).toEqual(FAMILY);
});
