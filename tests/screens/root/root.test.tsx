import {
  fireEvent,
  isHiddenFromAccessibility,
  screen,
  waitFor,
} from '@testing-library/react-native';
import { AccessibilityInfo } from 'react-native';

import { createSampleRecords } from '../../../dev/seed/createSampleRecords';
import { createTestServices } from '../../support/createTestServices';
import { pressControl, renderApp } from '../../support/renderApp';

test('an unknown link offers a way back to Today', async () => {
  await renderApp('/no-such-screen');

  expect(await screen.findByRole('button', { name: 'Go to Today' })).toBeVisible();
});

test('the app opens on retry after storage failed at start', async () => {
  const services = createTestServices();
  jest.spyOn(services.storage, 'getItem').mockRejectedValueOnce(new Error('Database locked'));
  await renderApp('/', services);
  await screen.findByText('We hit a snag');

  await pressControl('Try again');

  expect(await screen.findByRole('tab', { name: 'Today' })).toBeVisible();
});

test('the catch form opens without reading storage once the background tasks have run', async () => {
  const services = createTestServices({ records: createSampleRecords(1) });
  await renderApp('/log', services);
  await waitFor(() => expect(services.widget.getTimeline()).not.toEqual([]));
  services.storage.getAllKeys = () => new Promise(() => undefined);

  await pressControl('Log a catch');

  expect(await screen.findByRole('button', { name: 'Save catch' })).toBeVisible();
});

describe('an open sheet', () => {
  beforeEach(async () => {
    await renderApp('/catch/new');
    await pressControl('Spot, Choose a spot');
    await screen.findByRole('heading', { name: 'Choose a spot' });
  });

  test('hides the screen behind it from screen readers', () => {
    expect(isHiddenFromAccessibility(screen.getByText('Save catch', { hidden: true }))).toBe(true);
  });

  test('is announced to screen readers', () => {
    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith('Choose a spot');
  });

  test("returns to the screen on VoiceOver's escape gesture", async () => {
    fireEvent(screen.getByRole('heading', { name: 'Choose a spot' }), 'accessibilityEscape');

    expect(await screen.findByRole('button', { name: 'Save catch' })).toBeVisible();
  });
});
