import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { unzipSync } from 'fflate';

import { createMemoryDocument } from '../../../dev/fakes/createFakeDocuments';
import { createBackupArchive } from '../../../dev/seed/createBackupArchive';
import { createSampleRecords } from '../../../dev/seed/createSampleRecords';
import { createTombstone } from '../../../domain/records';
import { createTestServices } from '../../support/createTestServices';
import { createAccount, pressControl, readStoredRecords, renderApp } from '../../support/renderApp';

const records = createSampleRecords(2);
const ONE_CATCH = 'Date,Species\n2025-06-03,Walleye';

async function renderWithFile(url, content, options) {
  const services = createTestServices(options);
  services.documents.pickedDocument = createMemoryDocument('file', content);
  return renderApp(url, services);
}

async function previewFile(content) {
  const services = await renderWithFile('/import', content);
  await pressControl('Choose a file');
  return services;
}

async function findSharedDocument({ documents }) {
  await waitFor(() => expect(documents.sharedDocuments).toHaveLength(1));
  return documents.sharedDocuments[0];
}

test('an ambiguous file is imported with the answers given', async () => {
  const services = await previewFile('Date,Time,Species,Length\n3/6/2025,7:00,Walleye,20');
  expect(
    await screen.findByRole('button', { name: 'Answer 2 questions to import' }),
  ).toBeDisabled();

  await pressControl(/Day first/, 'radio');
  await pressControl(/Inches and pounds/, 'radio');
  await pressControl('Import 1 catch');

  await screen.findByText('1 catch imported');
  expect(readStoredRecords(services, 'catches')).toMatchObject([
    { caughtAt: Date.parse('2025-06-03T12:00Z'), lengthCm: 50.8 },
  ]);
});

test('the preview names the row and the cause of a problem', async () => {
  await previewFile(`${ONE_CATCH}\nlast week,Walleye`);

  expect(await screen.findByText('Row 3')).toBeVisible();
  expect(screen.getByText(/“last week” isn’t a date/)).toBeVisible();
});

test('a sheet hides the sheet behind it from screen readers', async () => {
  const rows = Array.from({ length: 5 }, (_, index) => `2025-06-03,Zorbfish ${index}`);
  await previewFile(['Date,Species', ...rows].join('\n'));
  fireEvent.press((await screen.findAllByRole('button', { name: /^See all/ })).at(-1));
  await screen.findByRole('button', { name: 'Close' });

  fireEvent.press(screen.getByText('Zorbfish 4'));

  await screen.findByLabelText('Search or type a name');
  expect(screen.getAllByRole('button', { name: 'Close' }).length).toBe(1);
});

test('an import whose write fails can be tried again', async () => {
  jest.spyOn(console, 'warn').mockImplementation();
  const services = await previewFile(ONE_CATCH);
  const multiSet = jest
    .spyOn(services.storage, 'multiSet')
    .mockRejectedValue(new Error('Disk full'));
  await pressControl('Import 1 catch');
  await screen.findByText(/That didn’t save/);

  multiSet.mockRestore();
  await pressControl('Import 1 catch');

  expect(await screen.findByText('1 catch imported')).toBeVisible();
});

test('an import can be undone', async () => {
  const services = await previewFile(ONE_CATCH);
  await pressControl('Import 1 catch');

  await pressControl('Undo this import');

  await screen.findByText(/Import undone/);
  expect(readStoredRecords(services, 'catches')).toEqual([]);
});

test('a finished import leads to the log', async () => {
  await renderWithFile('/', ONE_CATCH);
  await pressControl('Profile');
  await pressControl(/Import catches/);
  await pressControl('Choose a file');
  await pressControl('Import 1 catch');

  await pressControl('See my log');

  expect(await screen.findByRole('tab', { name: 'Log', selected: true })).toBeOnTheScreen();
});

test('an account’s import is queued for upload only when its screen closes', async () => {
  const services = await renderWithFile('/import', ONE_CATCH, { isOnline: false });
  const { uid } = await act(() => createAccount(services));
  await waitFor(() => expect(services.storage.values.get('device/values/session')).toContain(uid));
  await pressControl('Choose a file');
  await pressControl('Import 1 catch');
  await screen.findByText('1 catch imported');
  expect(readStoredRecords(services, 'catches', uid)).toMatchObject([{ syncState: 'local' }]);

  await pressControl('See my log');

  await waitFor(() =>
    expect(readStoredRecords(services, 'catches', uid)).toMatchObject([{ syncState: 'pending' }]),
  );
});

test('Profile shows a backup’s time only once the angler confirms that it is saved', async () => {
  const services = await renderApp('/profile', createTestServices({ records }));
  await pressControl(/Back up everything/);
  await findSharedDocument(services);
  expect(screen.getByText(/No backup yet/, { hidden: true })).toBeOnTheScreen();

  await pressControl('Yes, it’s saved');

  expect(await screen.findByText(/Last backup/)).toBeOnTheScreen();
});

test('a restore brings back a deleted catch when that is switched on', async () => {
  const tombstones = [createTombstone('catches', records.catches[0], Date.now())];
  const services = await renderWithFile('/profile', await createBackupArchive({ records }), {
    records: { tombstones },
  });
  await pressControl(/Restore a backup/);

  fireEvent(await screen.findByLabelText('Bring back 1 deleted item'), 'valueChange', true);
  await pressControl('Restore');

  await screen.findByText('Your log is back');
  expect(readStoredRecords(services, 'catches')).toHaveLength(2);
});

test('a file that is not a backup is refused with a next step', async () => {
  await renderWithFile('/profile', ONE_CATCH);

  await pressControl(/Restore a backup/);

  expect(await screen.findByText(/For a spreadsheet, use Import catches/)).toBeOnTheScreen();
});

test.each([
  [/Export catches/, '"Largemouth Bass"'],
  [/Export spots/, '<name>Crystal Bay docks</name>'],
])('%s opens the share sheet with a file that contains %s', async (name, expectedText) => {
  const services = await renderApp('/profile', createTestServices({ records }));

  await pressControl(name);

  expect(Buffer.from((await findSharedDocument(services)).bytes).toString()).toContain(
    expectedText,
  );
});

test('the crash screen shares a backup of a log that the app cannot open', async () => {
  jest.spyOn(console, 'error').mockImplementation();
  jest.spyOn(console, 'warn').mockImplementation();
  const services = createTestServices({ account: { uid: 'ada', email: null }, records });
  await services.storage.multiSet([['formatVersion', '999']]);
  await renderApp('/', services);

  await pressControl('Save a copy of my log');

  expect(Object.keys(unzipSync((await findSharedDocument(services)).bytes))).toContain(
    'records/catches-1.jsonl',
  );
});
