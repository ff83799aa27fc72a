import { fakeFileSystem, File, Paths } from 'expo-file-system';
import { fakeManipulator } from 'expo-image-manipulator';
import { capturePhoto } from '#/components/organisms/CameraPreview';
import { compressPhoto } from './photo.js';

beforeEach(() => fakeFileSystem.reset());

async function compress(scene) {
  const original = new File(Paths.document, 'original.jpg');
  await original.write(JSON.stringify(scene));
  const file = new File(await compressPhoto(original.uri, 0.9));
  return { size: file.size, ...JSON.parse((await file.text()).slice(0, -2)) };
}

test.each([
  [4032, 3024, 1600, 1200],
  [3024, 4032, 1200, 1600],
  [640, 480, 640, 480],
])('a photo of %i × %i becomes %i × %i', async (width, height, ...expected) => {
  const result = await compress({ width, height, detail: 0.01 });
  expect([result.width, result.height, result.compress]).toEqual([...expected, 0.9]);
});

test('quality is lowered until the photo fits 1 MB, leaving no other file or image', async () => {
  const { size } = await compress({ width: 4000, height: 4000, detail: 1 });
  expect(size).toBeLessThanOrEqual(1_000_000);
  expect(size).toBeGreaterThan(700_000);
  expect([fakeFileSystem.uris().length, fakeManipulator.unreleased.size]).toEqual([2, 0]);
});

test('a photo that a full disk cuts off is a failure', async () => {
  fakeFileSystem.capacityBytes = 5000;
  await expect(compress({ width: 4032, height: 3024, detail: 0.01 })).rejects.toThrow();
});

test('a photo that cannot be read rejects, and its memory is released', async () => {
  await expect(compressPhoto('file:///gone.jpg', 0.9)).rejects.toThrow();
  expect(fakeManipulator.unreleased.size).toBe(0);
});

test('a capture that gives nothing, or never settles, is a failure', async () => {
  await expect(capturePhoto({ takePictureAsync: async () => undefined })).rejects.toThrow();

  jest.useFakeTimers();
  const hanging = capturePhoto({ takePictureAsync: () => new Promise(() => {}) });
  jest.advanceTimersByTime(15_000);
  jest.useRealTimers();
  await expect(hanging).rejects.toThrow('no photo');
});
