import { encode } from 'jpeg-js';
import { encodePlantPack } from '../helpers/plant-identification/packFormat';
import { createPlantRecognizerService } from './plantRecognizer';

const mockBytesByUri = new Map();
const mockLoadModel = jest.fn();

jest.mock('react-native-fast-tflite', () => ({ loadTensorflowModel: mockLoadModel }));
jest.mock('expo-file-system', () => ({
  File: class {
    constructor(uri) {
      this.bytes = async () => mockBytesByUri.get(uri);
    }
  },
}));

const REQUEST = { photoUri: 'file:///cache/photo.heic', modelUri: 'file:///documents/plant-model.tflite' };
const RESIZED_URI = 'file:///cache/resized.jpg';
const RED_JPEG = encode({ width: 224, height: 299, data: Buffer.alloc(224 * 299 * 4, Buffer.from([255, 0, 0, 255])) }, 90).data;

const photos = {
  measurePhoto: async (uri) => ({ uri, width: 3000, height: 4000 }),
  resizePhoto: jest.fn(async () => ({ uri: RESIZED_URI })),
};
const { recognizePlant } = createPlantRecognizerService({ photos });
let model;

beforeEach(() => {
  model = {
    inputs: [{ dataType: 'uint8', shape: [1, 224, 224, 3] }],
    outputs: [{ dataType: 'uint8', shape: [1, 3] }],
    run: jest.fn(async () => [Uint8Array.of(50, 200, 5).buffer]),
  };
  mockLoadModel.mockResolvedValue(model);
  mockBytesByUri.set(RESIZED_URI, Uint8Array.from(RED_JPEG));
  mockBytesByUri.set(REQUEST.modelUri, encodePlantPack(Uint8Array.of(1, 2, 3), ['Rosa canina', 'Taxus baccata', 'background']));
});

test('ranks the scores with the labels of the pack', async () => {
  const { plantIds, isProbablyUnlisted } = await recognizePlant(REQUEST);

  expect(mockLoadModel).toHaveBeenLastCalledWith({ url: REQUEST.modelUri }, []);
  expect(plantIds.slice(0, 2)).toEqual(['taxus-baccata', 'rosa-canina']);
  expect(isProbablyUnlisted).toBe(false);
});

test('passes the resized photo as an ArrayBuffer of RGB bytes', async () => {
  await recognizePlant(REQUEST);
  const [[inputBuffer]] = model.run.mock.lastCall;

  expect(photos.resizePhoto).toHaveBeenLastCalledWith({ uri: REQUEST.photoUri, width: 3000, height: 4000 }, 299);
  expect(inputBuffer.byteLength).toBe(224 * 224 * 3);
  expect(Array.from(new Uint8Array(inputBuffer, 0, 6), (value) => Math.round(value / 255))).toEqual([1, 0, 0, 1, 0, 0]);
});

test.each([{ dataType: 'float32' }, { shape: [1, 299, 299, 3] }])('rejects a model whose input has %j', async (changes) => {
  Object.assign(model.inputs[0], changes);

  await expect(recognizePlant(REQUEST)).rejects.toThrow('must take 150528 uint8 values');
});

test('rejects a model file without labels', async () => {
  mockBytesByUri.set(REQUEST.modelUri, new Uint8Array(16).fill(9));

  await expect(recognizePlant(REQUEST)).rejects.toThrow('not a plant pack');
});
