import { randomUUID } from 'node:crypto';

import { act, configure, fireEvent, render, screen } from '@testing-library/react-native';
import { getMockContext } from 'expo-router/testing-library';
import { ExpoRoot } from 'expo-router';
import { deleteApp, getApps } from 'firebase/app';
import { createUserWithEmailAndPassword } from 'firebase/auth';

import { ServicesContext } from '../../hooks/useServices';
import { createTestServices } from './createTestServices';

configure({ asyncUtilTimeout: 20_000 });

afterAll(() => Promise.all(getApps().map(deleteApp)));

/** Starts the whole app at url. Passing the services of an earlier start restarts the app. */
export async function renderApp(url = '/', services = createTestServices()) {
  // renderRouter would enable fake timers, under which no request to an emulator completes.
  render(
    <ServicesContext value={services}>
      <ExpoRoot context={getMockContext('./app')} location={url} />
    </ServicesContext>,
  );
  await act(() => new Promise((resolve) => setTimeout(resolve)));
  return services;
}

export async function restartApp(url, services) {
  screen.unmount();
  await renderApp(url, services);
}

/** Waits for the enabled control with this accessible name, and presses it. */
export async function pressControl(name, role = 'button') {
  await screen.findByRole(role, { name, disabled: false });
  // The query is repeated, because the screen can render again before findByRole resolves.
  await act(async () => fireEvent.press(screen.getByRole(role, { name })));
}

export async function enterText(label, text) {
  const input = await screen.findByLabelText(label);
  await act(async () => fireEvent.changeText(input, text));
}

/** Signs services in to a new account of the Auth emulator. */
export async function createAccount(services) {
  const email = `${randomUUID()}@example.com`;
  const { user } = await createUserWithEmailAndPassword(
    services.firebase.getAuth(),
    email,
    randomUUID(),
  );
  return { uid: user.uid, email };
}

/** Creates an account and stores its session, so that the app starts in it. Returns its uid. */
export async function signUp(services) {
  const account = await createAccount(services);
  await services.storage.multiSet([['device/values/session', JSON.stringify({ account })]]);
  return account.uid;
}

export function readStoredRecords(services, kind, ownerId = 'guest') {
  return [...services.storage.values]
    .filter(([key]) => key.startsWith(`${ownerId}/${kind}/`))
    .map(([, json]) => JSON.parse(json));
}
