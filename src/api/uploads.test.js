import { api } from './client';
import { ANSWER_MS, STALL_MS, uploadPhotos } from './uploads';

// The connection is played by hand, since no real one is slow on demand.
function startUpload() {
  const upload = { shares: [] };
  api.defaults.adapter = config =>
    new Promise((resolve, reject) => {
      upload.config = config;
      upload.move = progress => config.onUploadProgress({ progress });
      upload.answer = data => resolve({ status: 201, data, config });
      config.signal.addEventListener('abort', () => reject({ config }));
    });
  upload.result = uploadPhotos(api, '/id-submissions', { photos: {} }, share =>
    upload.shares.push(share),
  );
  return upload;
}

const { adapter } = api.defaults;

beforeEach(() => jest.useFakeTimers());
afterEach(() => {
  jest.useRealTimers();
  api.defaults.adapter = adapter;
});

test('a slow upload that keeps moving is not cut at 15 seconds', async () => {
  const upload = startUpload();
  for (const share of [0.25, 0.5, 0.75, 1]) {
    jest.advanceTimersByTime(STALL_MS - 1);
    upload.move(share);
  }
  jest.advanceTimersByTime(ANSWER_MS - 1);
  upload.answer({ status: 'pending' });

  await expect(upload.result).resolves.toEqual({ status: 'pending' });
  expect(upload.shares).toEqual([0.25, 0.5, 0.75, 1]);
  expect(upload.config.timeout).toBe(0);
});

test.each([
  ['stops moving', 0.5, STALL_MS],
  ['is never answered', 1, ANSWER_MS],
])('an upload that %s times out', async (_case, share, waitMs) => {
  const upload = startUpload();
  upload.move(share);
  jest.advanceTimersByTime(waitMs);
  await expect(upload.result).rejects.toMatchObject({ code: 'timeout' });
});
