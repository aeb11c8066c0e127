import { act, render } from '@testing-library/react-native';
import { createRef } from 'react';

import {
  TemporaryDirectoryPath,
  writeTestFile,
  readTestFile,
} from '../../test/nativeFileSystem';
import { CameraView } from './CameraView';

jest.mock('@dr.pogodin/react-native-fs', () =>
  require('../../test/nativeFileSystem'),
);

const mockCamera = { props: null };
const mockPhotoOutput = { capturePhoto: jest.fn() };
jest.mock('react-native-vision-camera', () => ({
  CommonResolutions: {},
  usePhotoOutput: () => mockPhotoOutput,
  Camera: props => {
    mockCamera.props = props;
    return null;
  },
}));

function renderCamera(props = {}) {
  const ref = createRef();
  render(
    <CameraView
      ref={ref}
      isActive
      isTorchOn={false}
      onReady={jest.fn()}
      onError={jest.fn()}
      {...props}
    />,
  );
  return ref;
}

function startCamera(device) {
  mockCamera.props.ref.current = { controller: { device } };
  act(() => mockCamera.props.onStarted());
}

function createImage(width, height) {
  return {
    width,
    height,
    resizeAsync: async (...size) => createImage(...size),
    saveToTemporaryFileAsync: async (format, quality) =>
      writeTestFile(
        `${TemporaryDirectoryPath}/photo`,
        `${width}x${height} ${format} ${quality}`,
      ),
  };
}

it.each([
  [1440, 1920, '768x1024 jpg 80'],
  [1920, 1080, '1024x576 jpg 80'],
  [480, 640, '480x640 jpg 80'],
])('saves a %i by %i photo as %s', async (width, height, expected) => {
  mockPhotoOutput.capturePhoto.mockResolvedValue({
    toImageAsync: async () => createImage(width, height),
    dispose: jest.fn(),
  });

  const file = await renderCamera().current.capturePhoto();

  expect(readTestFile(file)).toBe(expected);
});

it('releases the photo buffer when decoding fails', async () => {
  const photo = {
    toImageAsync: () => Promise.reject(new Error('No image data')),
    dispose: jest.fn(),
  };
  mockPhotoOutput.capturePhoto.mockResolvedValue(photo);

  await expect(renderCamera().current.capturePhoto()).rejects.toThrow(
    'No image data',
  );
  expect(photo.dispose).toHaveBeenCalled();
});

it('reports the torch once the camera has started', () => {
  const onReady = jest.fn();
  renderCamera({ onReady });

  startCamera({ hasTorch: true });

  expect(onReady).toHaveBeenCalledWith({ hasTorch: true });
});

it('sets no torch mode before the camera has started', () => {
  renderCamera({ isTorchOn: true });

  expect(mockCamera.props.torchMode).toBeUndefined();
});

it.each([
  [true, 'on'],
  [false, undefined],
])('with hasTorch=%s sets the torch mode to %s', (hasTorch, expected) => {
  renderCamera({ isTorchOn: true });

  startCamera({ hasTorch });

  expect(mockCamera.props.torchMode).toBe(expected);
});
