import { Platform } from 'react-native';
import {
  check,
  openSettings,
  PERMISSIONS,
  request,
  type Permission,
  type PermissionStatus,
} from 'react-native-permissions';

import type { CameraPermission, Permissions } from '../services/types';

function selectCameraPermission(): Permission {
  return Platform.OS === 'ios'
    ? PERMISSIONS.IOS.CAMERA
    : PERMISSIONS.ANDROID.CAMERA;
}

function convertStatus(status: PermissionStatus): CameraPermission {
  return status === 'limited' ? 'granted' : status;
}

export function createPermissions(): Permissions {
  // `check` says "denied" for a permission that was never requested and, on Android, also for one
  // that was refused or blocked. Only the result of `request` tells them apart.
  let lastRefusal: CameraPermission = 'undetermined';

  return {
    async getCameraPermission() {
      const status = await check(selectCameraPermission());
      return status === 'denied' ? lastRefusal : convertStatus(status);
    },

    async requestCameraPermission() {
      const permission = convertStatus(await request(selectCameraPermission()));
      lastRefusal = permission === 'granted' ? 'undetermined' : permission;
      return permission;
    },

    openSettings() {
      // The user may choose "Ask every time" there, which makes a request possible again.
      lastRefusal = 'undetermined';
      return openSettings('application');
    },
  };
}
