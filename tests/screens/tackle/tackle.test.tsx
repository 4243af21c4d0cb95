import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import { createSampleRecords } from '../../../dev/seed/createSampleRecords';
import { createSampleRequest, SAMPLE_LURE_RESULT } from '../../../dev/seed/sampleIdentifications';
import { createTestServices } from '../../support/createTestServices';
import {
  enterText,
  pressControl,
  readStoredRecords,
  renderApp,
  restartApp,
} from '../../support/renderApp';

function openLureResult(resultFields = {}) {
  const request = createSampleRequest({
    mode: 'lure',
    status: 'identified',
    result: { ...SAMPLE_LURE_RESULT, ...resultFields },
  });
  return renderApp(
    '/identification/request',
    createTestServices({ position: null, records: { identifications: [request] } }),
  );
}

function expectStoredItem(services, fields) {
  return waitFor(() =>
    expect(readStoredRecords(services, 'tackleItems')).toContainEqual(
      expect.objectContaining(fields),
    ),
  );
}

test('the catch count has a thousands separator', async () => {
  await renderApp('/tackle', createTestServices({ records: createSampleRecords(1000) }));

  expect(await screen.findByText('1,000')).toBeVisible();
});

test('a product found offline despite a typo is added to the box', async () => {
  const services = await renderApp('/catalogue', createTestServices({ isOnline: false }));
  await enterText('Search lures', 'rapla husky');
  await pressControl('Husky Jerk');

  await pressControl('Add to Tackle Box');

  await expectStoredItem(services, {
    name: 'Rapala Husky Jerk',
    lureTypeId: 'jerkbait',
    quantity: 1,
  });
});

test('a filter narrows the catalogue', async () => {
  await renderApp('/catalogue');
  await pressControl('Technique');
  await pressControl(/^Topwater/, 'radio');

  await enterText('Search lures', 'husky jerk');

  expect(await screen.findByText('No lures match')).toBeVisible();
});

test('the species filter is searched by name', async () => {
  await renderApp('/catalogue');
  await pressControl('Species');

  await enterText('Search by name', 'walley');

  expect(screen.getByRole('radio', { name: /lures$/ })).toHaveTextContent(/^Walleye/);
});

test('"Show details" reveals the cast and retrieve tips', async () => {
  await renderApp('/lure-type/jerkbait');

  await pressControl('Show details');

  expect(screen.getAllByText(/^(Cast|Retrieve)$/)).toHaveLength(2);
});

test('a lure is added by name', async () => {
  const services = await renderApp('/tackle-item/new', createTestServices({ position: null }));
  await enterText('Name', ' Lucky plug ');
  await pressControl(/^Lure type/);
  await pressControl('Crankbait', 'radio');

  await pressControl('Add to Tackle Box');

  await expectStoredItem(services, { name: 'Lucky plug', lureTypeId: 'crankbait', color: '' });
});

test('the quantity of an item is edited', async () => {
  const services = await renderApp(
    '/tackle-item/tackle-0',
    createTestServices({ position: null, records: createSampleRecords(0) }),
  );
  await pressControl('One more');

  await pressControl('Save');

  await expectStoredItem(services, { id: 'tackle-0', quantity: 2 });
});

test('a catch still names its lure after the item is deleted', async () => {
  const services = await renderApp(
    '/tackle-item/tackle-0',
    createTestServices({ position: null, records: createSampleRecords(1) }),
  );
  await pressControl('Delete lure');

  await restartApp('/catch/catch-0', services);

  expect(await screen.findByText('Z-Man ChatterBait')).toBeVisible();
});

test('one tap each corrects the type and colour of an identified lure', async () => {
  const services = await openLureResult();
  await pressControl('Floating Minnow', 'radio');
  await pressControl('Shad', 'radio');

  await pressControl('Add to Tackle Box');

  await expectStoredItem(services, { lureTypeId: 'floating-minnow', color: 'Shad' });
});

test('a chosen catalogue match stays listed after a change of colour', async () => {
  await openLureResult();
  await pressControl(/^Ito Shiner SSR/, 'radio');

  await pressControl('Shad', 'radio');

  expect(screen.getByRole('radio', { name: /^Ito Shiner SSR/ })).toBeChecked();
});

test('an unsure lure result offers the type picker', async () => {
  await openLureResult({ issue: 'blurry' });

  expect(await screen.findByText('Not sure')).toBeVisible();
  expect(screen.getByRole('button', { name: 'Lure type, Choose a lure type' })).toBeVisible();
});

test('a double tap adds an identified lure once', async () => {
  const services = await openLureResult();
  await pressControl('Floating Minnow', 'radio');
  const button = screen.getByRole('button', { name: 'Add to Tackle Box' });

  fireEvent.press(button);
  fireEvent.press(button);

  await screen.findByRole('tab', { name: 'Tackle', selected: true });
  expect(readStoredRecords(services, 'tackleItems')).toHaveLength(1);
});
