import { act, screen } from '@testing-library/react-native';
import { router } from 'expo-router';

import { createSampleRecords } from '../../../dev/seed/createSampleRecords';
import { createTestServices } from '../../support/createTestServices';
import { enterText, pressControl, readStoredRecords, renderApp } from '../../support/renderApp';

const NOTES = 'By the big rock';
const REPEAT_FORM_URL = '/catch/new?repeatId=catch-0';
const records = createSampleRecords(1);

let services;

beforeEach(async () => {
  services = await renderApp('/catch/catch-0', createTestServices({ records }));
  await screen.findByRole('button', { name: 'Log another' });
});

function openForm(url) {
  return act(async () => router.push(url));
}

async function leaveDraft(url) {
  await openForm(url);
  await enterText('Notes', NOTES);
  await pressControl('Back');
}

async function saveRepeatCatch() {
  await pressControl('Log another');
  await pressControl('Save catch');
  await screen.findByText('Catch saved');
}

describe('with the draft of another new catch', () => {
  beforeEach(() => leaveDraft('/catch/new'));

  test('"Log another" repeats its catch', async () => {
    await saveRepeatCatch();

    expect(readStoredRecords(services, 'catches').at(-1)).toMatchObject({
      speciesId: records.catches[0].speciesId,
      notes: '',
    });
  });

  test('"Log another" keeps that draft', async () => {
    await saveRepeatCatch();

    await openForm('/catch/new');

    expect(await screen.findByLabelText('Notes')).toHaveDisplayValue(NOTES);
  });

  test("the form that a species' profile opens has that species", async () => {
    await openForm('/catch/new?speciesId=bluegill');

    expect(await screen.findByRole('button', { name: 'Species, Bluegill' })).toBeVisible();
  });
});

test.each([REPEAT_FORM_URL, '/catch/new'])('%s resumes a draft of "Log another"', async (url) => {
  await leaveDraft(REPEAT_FORM_URL);

  await openForm(url);

  expect(await screen.findByLabelText('Notes')).toHaveDisplayValue(NOTES);
});
