import { act, screen } from '@testing-library/react-native';
import { useEffect } from 'react';
import { AppState, BackHandler } from 'react-native';
import { FAKE_PHOTO } from '../../test/createFakeServices';
import { fakeApi, getJobRequests } from '../../test/fakeApi';
import { pressControl } from '../../test/interactions';
import {
  getSubmitButton,
  renderHome,
  waitForSummaryScreen,
} from '../../test/renderHome';
import { getServices } from '../services/registry';

async function openCoverTab(permission, account = {}) {
  getServices().permissions.getCameraPermission.mockResolvedValue(permission);
  await renderHome(account);
  await pressControl('Cover', 'tab');
}

async function takePhoto() {
  await openCoverTab('granted');
  await pressControl('Camera');
  await pressControl('Take the photo');
}

const queryButton = name => screen.queryByRole('button', { name });

describe('Cover tab', () => {
  it('asks for the permission only when Camera is pressed', async () => {
    const { requestCameraPermission } = getServices().permissions;
    requestCameraPermission.mockResolvedValue('denied');
    await openCoverTab('undetermined');
    expect(requestCameraPermission).not.toHaveBeenCalled();

    await pressControl('Camera');

    expect(screen.getByText('Camera access is off')).toBeOnTheScreen();
  });

  it.each([
    ['granted', ['Camera', 'Gallery']],
    ['denied', ['Gallery', 'Settings', 'Allow the camera']],
    ['blocked', ['Gallery', 'Settings']],
    ['unavailable', ['Gallery']],
  ])('with the permission %s, offers %j', async (permission, expected) => {
    await openCoverTab(permission);

    const names = ['Camera', 'Gallery', 'Settings', 'Allow the camera'];
    expect(names.filter(queryButton)).toEqual(expected);
  });

  it('opens the system settings', async () => {
    await openCoverTab('blocked');

    await pressControl('Settings');

    expect(getServices().permissions.openSettings).toHaveBeenCalled();
  });

  it('offers the camera on return from the system settings', async () => {
    await openCoverTab('blocked');
    getServices().permissions.getCameraPermission.mockResolvedValue('granted');

    const [, listener] = AppState.addEventListener.mock.lastCall;
    await act(async () => listener('background'));
    await act(async () => listener('active'));

    expect(queryButton('Camera')).toBeOnTheScreen();
  });

  it('submits a gallery photo as a Book scan', async () => {
    getServices().pickers.pickPhoto.mockResolvedValue(FAKE_PHOTO);
    fakeApi.on('POST /assets', { id: 'photo', kind: 'image' });
    await openCoverTab('blocked');

    await pressControl('Gallery');
    await pressControl('Summarize');
    await waitForSummaryScreen();

    expect(getJobRequests()[0].body).toMatchObject({
      sourceType: 'cover',
      assetId: 'photo',
      mode: 'bookscan',
    });
  });

  it('says before any photo that the server cannot scan covers', async () => {
    await openCoverTab('granted', { capabilities: { canScanCovers: false } });

    expect(screen.getByText('Book scan isn’t available')).toBeOnTheScreen();
    expect(queryButton('Camera')).toBeNull();
  });
});

describe('camera', () => {
  it('puts the confirmed photo in the draft', async () => {
    await takePhoto();

    await pressControl('Use photo');

    expect(getSubmitButton()).toBeEnabled();
    expect(getServices().fileSystem.deleteFile).not.toHaveBeenCalled();
  });

  it.each(['Retake', 'Close'])('deletes the photo on %s', async name => {
    await takePhoto();

    await pressControl(name);

    const { deleteFile } = getServices().fileSystem;
    expect(deleteFile).toHaveBeenCalledWith(FAKE_PHOTO);
  });

  it('returns from the review to the viewfinder on Android’s back button', async () => {
    const addListener = jest.spyOn(BackHandler, 'addEventListener');
    await takePhoto();

    const [, handleBack] = addListener.mock.lastCall;
    await act(async () => handleBack());

    expect(queryButton('Take the photo')).toBeOnTheScreen();
  });

  it('toggles the torch', async () => {
    await openCoverTab('granted');
    await pressControl('Camera');

    await pressControl('Turn the torch on');

    expect(queryButton('Turn the torch off')).toBeOnTheScreen();
  });

  it('starts the camera again after an error', async () => {
    const services = getServices();
    const WorkingCameraView = services.CameraView;
    services.CameraView = function FailingCameraView({ onError }) {
      useEffect(() => onError(new Error('camera in use')), [onError]);
      return null;
    };
    await openCoverTab('granted');
    await pressControl('Camera');
    expect(await screen.findByText(/camera didn’t start/)).toBeOnTheScreen();

    services.CameraView = WorkingCameraView;
    await pressControl('Try again');

    expect(queryButton('Take the photo')).toBeEnabled();
  });
});
