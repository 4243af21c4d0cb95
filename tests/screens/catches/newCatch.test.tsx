import { act, fireEvent, isHiddenFromAccessibility, screen } from '@testing-library/react-native';

import { SAMPLE_POSITION } from '../../../dev/seed/createSampleRecords';
import { DAY_MS } from '../../../domain/time';
import {
  enterText,
  pressControl,
  readStoredRecords,
  renderApp,
  restartApp,
} from '../../support/renderApp';

const WALLEYE_FORM_URL = '/catch/new?speciesId=walleye';

describe('before a save, the prerendered confirmation', () => {
  let services;

  beforeEach(async () => {
    services = await renderApp(WALLEYE_FORM_URL);
    await screen.findByText('Catch saved', { hidden: true });
  });

  test('follows the form', async () => {
    await enterText('Length', '19');

    expect(await screen.findByText('19 in', { hidden: true })).toBeOnTheScreen();
  });

  test('is hidden from screen readers', () => {
    expect(isHiddenFromAccessibility(screen.getByText('Catch saved', { hidden: true }))).toBe(true);
  });

  test('takes no keyboard focus', () => {
    expect(screen.getByLabelText('Done', { hidden: true })).toHaveProp('tabIndex', -1);
  });

  test('does not celebrate a new species', () => {
    expect(services.haptics.playSuccess).not.toHaveBeenCalled();
  });
});

test("starting over from yesterday's draft gives the catch the phone's position", async () => {
  const services = await renderApp(WALLEYE_FORM_URL);
  await pressControl(/^Time/);
  await act(async () =>
    fireEvent(screen.getByTestId('date-time-picker'), 'confirm', new Date(Date.now() - DAY_MS)),
  );
  await restartApp(WALLEYE_FORM_URL, services);

  await pressControl('Start over');
  await pressControl('Save catch');

  await screen.findByText('Catch saved');
  expect(readStoredRecords(services, 'catches')[0]).toMatchObject(SAMPLE_POSITION);
});
