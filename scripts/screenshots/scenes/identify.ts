import type { BrowserContext } from 'playwright-core';

import { createSampleRecords } from '../../../dev/seed/createSampleRecords';
import { renderPostPhoto } from '../../../dev/seed/renderPostPhoto';
import {
  createSampleRequest,
  SAMPLE_FISH_RESULT,
  SAMPLE_PHOTO_KEY,
  SAMPLE_UNSURE_RESULT,
} from '../../../dev/seed/sampleIdentifications';
import type { IdentificationRequest } from '../../../domain/identificationRequests';
import type { PermissionState } from '../../../services/deviceTypes';
import { pressButtons } from '../pressButtons';
import type { Scene } from '../scene';

function setCameraPermission(
  state: PermissionState,
): (context: BrowserContext) => Promise<unknown> {
  return (context) =>
    context.addInitScript((permissionState) => {
      window.overrideRiffleServices = ({ camera }) => {
        camera.getPermission = () => Promise.resolve(permissionState);
      };
    }, state);
}

/** Runs in the page. Makes the camera show the photo at photoUrl. */
function replaceCameraStream(photoUrl: string): void {
  navigator.mediaDevices.getUserMedia = async () => {
    const image = await createImageBitmap(await (await fetch(photoUrl)).blob());
    const { width, height } = image;
    const canvas = Object.assign(document.createElement('canvas'), {
      width: width * 1.1,
      height: width * 1.7,
    });
    const drawFrame = (): void => {
      // The photo's top row, stretched, continues its planks above and below it.
      canvas.getContext('2d')?.drawImage(image, 0, 0, width, 1, 0, 0, canvas.width, canvas.height);
      canvas.getContext('2d')?.drawImage(image, 0, height * 0.35, canvas.width, height * 1.1);
    };
    setInterval(drawFrame, 300);
    return canvas.captureStream();
  };
}

export async function createScenes(): Promise<Scene[]> {
  const photo = await renderPostPhoto('walleye', 1);
  const photos = { [SAMPLE_PHOTO_KEY]: photo };
  const prepareCamera = (context: BrowserContext): Promise<unknown> =>
    context.addInitScript(
      replaceCameraStream,
      `data:image/jpeg;base64,${photo.toString('base64')}`,
    );
  const showRequest = (fields: Partial<IdentificationRequest>): Partial<Scene> => ({
    path: '/identification/request',
    photos,
    records: { ...createSampleRecords(), identifications: [createSampleRequest(fields)] },
  });
  const identified = showRequest({ status: 'identified', result: SAMPLE_FISH_RESULT });
  const savedOffline = {
    path: '/catch/request',
    photos,
    records: {
      catches: createSampleRecords(1).catches.map((record) => ({
        ...record,
        id: 'request',
        speciesId: null,
        photoKey: SAMPLE_PHOTO_KEY,
      })),
      identifications: [
        createSampleRequest({ status: 'identified', result: SAMPLE_UNSURE_RESULT }),
      ],
    },
  };

  return [
    {
      name: 'identify-first-use',
      path: '/identify',
      prepareContext: setCameraPermission('undetermined'),
      expectedText: 'Use the camera',
    },
    {
      name: 'identify-camera',
      path: '/identify',
      prepareContext: prepareCamera,
      expectedText: 'Fit the whole fish',
    },
    {
      name: 'identify-camera-denied',
      path: '/identify',
      prepareContext: setCameraPermission('blocked'),
      expectedText: 'The camera is off',
    },
    {
      name: 'identify-progress',
      ...showRequest({}),
      prepareContext: (context) => context.route('**/media/**', () => undefined),
      expectedText: 'Identifying',
    },
    {
      name: 'identify-queued',
      ...showRequest({}),
      prepareContext: (context) => context.route('**/media/**', (route) => route.abort()),
      expectedText: 'Will identify when online',
    },
    { name: 'identify-fish', ...identified, expectedText: 'Top matches' },
    {
      name: 'identify-not-sure',
      ...showRequest({ status: 'identified', result: { ...SAMPLE_FISH_RESULT, issue: 'blurry' } }),
      expectedText: 'Not sure',
    },
    { name: 'identify-late-result', ...savedOffline, expectedText: 'See the guesses' },
    {
      name: 'identify-late-guesses',
      ...savedOffline,
      act: pressButtons('See the guesses'),
      expectedText: 'Closest guesses',
    },
    {
      name: 'identify-unfinished',
      ...identified,
      path: '/identify',
      prepareContext: prepareCamera,
      act: (page) => page.getByRole('button', { name: '1 unfinished photo' }).click(),
      expectedText: 'Ready to review',
    },
  ];
}
