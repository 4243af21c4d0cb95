import { act, screen, waitFor } from '@testing-library/react-native';
import { router } from 'expo-router';

import { createSampleRecords } from '../../../dev/seed/createSampleRecords';
import { createAngler } from '../../support/createAngler';
import { pressControl, readStoredRecords, renderApp } from '../../support/renderApp';

let uid;
let services;

beforeEach(async () => {
  const { catches } = createSampleRecords(1);
  ({ uid, services } = await createAngler('Sam', { records: { catches } }));
  await renderApp('/catch/catch-0', services);
  await waitFor(() =>
    expect(readStoredRecords(services, 'catches', uid)).toMatchObject([{ syncState: 'synced' }]),
  );
});

async function deleteCatchAndSignOut() {
  await pressControl('Delete catch');
  await act(async () => router.push('/profile'));
  await pressControl('Sign out');
  await pressControl('Yes, sign out');
  await waitFor(() => expect(services.firebase.getAuth().currentUser).toBeNull());
}

test('signing out first uploads a deletion that could still be undone', async () => {
  await deleteCatchAndSignOut();

  expect(readStoredRecords(services, 'tombstones', uid)).toMatchObject([{ syncState: 'synced' }]);
});

test('signing out offline says that a deletion has not reached the account', async () => {
  act(() => services.network.setOnline(false));

  await deleteCatchAndSignOut();

  expect(await screen.findByText(/until you sign in again on this phone/)).toBeOnTheScreen();
});
