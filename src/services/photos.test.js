import { ImageManipulator } from 'expo-image-manipulator';
import { createFile, listFilePaths, mountDisk, unmountDisk } from '../../test/utils/mockFileSystem';
import { createPhotosService } from './photos';

jest.mock('expo-image-manipulator', () => ({ ImageManipulator: { manipulate: jest.fn() }, SaveFormat: { JPEG: 'jpeg' } }));
jest.mock('expo-file-system', () => require('../../test/utils/mockFileSystem'));

const PHOTO = { uri: 'file:///cache/Camera/1.jpg', width: 3000, height: 4000 };
const RESIZED_PHOTO = { uri: 'file:///cache/ImageManipulator/2.jpg', width: 1200, height: 1600 };

const photos = createPhotosService();
let context;
let image;

beforeEach(() => {
  mountDisk();
  image = { saveAsync: jest.fn().mockResolvedValue(RESIZED_PHOTO), release: jest.fn() };
  context = { resize: jest.fn().mockReturnThis(), renderAsync: async () => image, release: jest.fn() };
  ImageManipulator.manipulate.mockReturnValue(context);
});

afterEach(unmountDisk);

test('measurePhoto resolves to the dimensions and releases the bitmap', async () => {
  Object.assign(image, { width: PHOTO.width, height: PHOTO.height });

  expect(await photos.measurePhoto(PHOTO.uri)).toEqual(PHOTO);
  expect(image.release).toHaveBeenCalled();
});

test('resizePhoto resolves to the saved file', async () => {
  expect(await photos.resizePhoto(PHOTO, 1600)).toEqual(RESIZED_PHOTO);
});

test.each([
  [3000, 4000, { height: 1600 }],
  [4000, 3000, { width: 1600 }],
  [640, 480, { width: 640 }],
])('resizePhoto resizes %i×%i to %j', async (width, height, expectedSize) => {
  await photos.resizePhoto({ ...PHOTO, width, height }, 1600);

  expect(context.resize).toHaveBeenCalledWith(expectedSize);
});

test('resizePhoto releases the native bitmaps when saving fails', async () => {
  image.saveAsync.mockRejectedValue(new Error('No space left on device'));

  await expect(photos.resizePhoto(PHOTO, 1600)).rejects.toThrow('No space');

  expect(image.release).toHaveBeenCalled();
  expect(context.release).toHaveBeenCalled();
});

test('deletePhotos deletes only the photo directories', async () => {
  ['Camera', 'ImageManipulator', 'ImagePicker', 'Print'].forEach((name) => createFile(`cache/${name}/1.jpg`));

  await photos.deletePhotos();

  expect(listFilePaths()).toEqual(['cache/Print/1.jpg']);
});

test('deletePhotos resolves when no photo exists', async () => {
  await expect(photos.deletePhotos()).resolves.toBeUndefined();
});
