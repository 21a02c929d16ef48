import { ImageManipulator } from 'expo-image-manipulator';
import { launchImageLibraryAsync } from 'expo-image-picker';

import { pickSquarePhoto } from '../photo';

jest.mock('expo-image-picker', () => ({ launchImageLibraryAsync: jest.fn() }));
jest.mock('expo-image-manipulator', () => ({
  ImageManipulator: { manipulate: jest.fn() },
  SaveFormat: { JPEG: 'jpeg' },
}));

function choose(width, height) {
  const editor = {
    crop: jest.fn().mockReturnThis(),
    resize: jest.fn().mockReturnThis(),
    renderAsync: async () => ({
      saveAsync: async () => ({ uri: 'file:///square.jpg' }),
    }),
  };
  ImageManipulator.manipulate.mockReturnValue(editor);
  launchImageLibraryAsync.mockResolvedValue({
    assets: [{ uri: 'file:///a.heic', width, height }],
  });
  return editor;
}

test('a wide photo is cropped to its middle and shrunk to 1024', async () => {
  const editor = choose(4033, 3000);
  expect(await pickSquarePhoto()).toMatchObject({
    photo: { uri: 'file:///square.jpg', mimeType: 'image/jpeg' },
  });
  expect(editor.crop).toHaveBeenCalledWith({
    originX: 516,
    originY: 0,
    width: 3000,
    height: 3000,
  });
  expect(editor.resize).toHaveBeenCalledWith({ width: 1024 });
});

test('a small photo is not enlarged', async () => {
  const editor = choose(300, 500);
  await pickSquarePhoto();
  expect(editor.resize).toHaveBeenCalledWith({ width: 300 });
});

test('choosing nothing and denied access are told apart', async () => {
  launchImageLibraryAsync.mockResolvedValue({ canceled: true, assets: null });
  expect(await pickSquarePhoto()).toEqual({});
  launchImageLibraryAsync.mockRejectedValue({
    code: 'ERR_USER_REJECTED_PERMISSIONS',
  });
  expect(await pickSquarePhoto()).toEqual({ problem: 'denied' });
});
