import type { CameraPermission, Permissions } from '../../src/services/types';

const PERMISSION_BY_STATE: Record<PermissionState, CameraPermission> = {
  prompt: 'undetermined',
  granted: 'granted',
  denied: 'blocked',
};

export function stopStream(stream: MediaStream): void {
  stream.getTracks().forEach(track => track.stop());
}

export const permissions: Permissions = {
  async getCameraPermission() {
    const { state } = await navigator.permissions.query({ name: 'camera' });
    return PERMISSION_BY_STATE[state];
  },
  async requestCameraPermission() {
    try {
      stopStream(await navigator.mediaDevices.getUserMedia({ video: true }));
      return 'granted';
    } catch (error) {
      const isRefused =
        error instanceof DOMException && error.name === 'NotAllowedError';
      return isRefused ? 'blocked' : 'unavailable';
    }
  },
  // A page cannot open the browser's settings.
  openSettings: async () =>
    alert(
      'On a phone, this opens Settings. Here, allow the camera from the address bar.',
    ),
};
