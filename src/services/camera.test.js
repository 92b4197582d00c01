import { waitFor } from '@testing-library/react-native';
import { device } from '../../test/support/device';
import { appendPhoto, takePhoto } from './camera';

test('a photo is shrunk by the picker, kept out of the gallery and uploaded as a JPEG', async () => {
  device.queuePhotos(new Uint8Array([1, 2, 3]));
  const photo = await takePhoto({ facing: 'front' });
  const form = new FormData();
  appendPhoto(form, 'selfie', photo);

  expect(device.cameraLaunches).toMatchObject([
    {
      cameraType: 'front',
      maxWidth: 2000,
      maxHeight: 2000,
      quality: 0.85,
      saveToPhotos: false,
    },
  ]);
  const { name, type, size } = form.get('selfie');
  expect([name, type, size]).toEqual(['selfie.jpg', 'image/jpeg', 3]);
});

test('camera permission declared and not granted: a prompt, and no camera if denied', async () => {
  device.permissions.camera = 'denied';
  expect(await takePhoto()).toEqual({ status: 'denied' });
  expect(device.prompts).toEqual(['camera']);
  expect(device.cameraLaunches).toEqual([]);
});

test('backing out of the camera is no error', async () => {
  expect(await takePhoto()).toEqual({ status: 'cancelled' });
});

test('photos that a killed app left are deleted at the next start, and nothing else is', async () => {
  const others = ['/cache/printout.pdf', '/cache/map.jpg', '/app/tmp/map.jpg'];
  others.forEach(path => device.files.set(path, 'kept'));
  device.queuePhotos(new Uint8Array([1]), new Uint8Array([2]));
  await takePhoto();
  await takePhoto();
  expect(device.files.size).toBe(5);

  require('../../index');
  await waitFor(() => expect([...device.files.keys()]).toEqual(others));
});
