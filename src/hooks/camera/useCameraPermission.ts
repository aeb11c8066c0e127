import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { getServices } from '../../services/registry';
import type { CameraPermission } from '../../services/types';
import { reportError } from '../../utils/reportError';
import { useIsAppActive } from '../common/useIsAppActive';

interface CameraPermissionState {
  /** Null until the first check has answered. */
  permission: CameraPermission | null;
  /** Shows the system prompt if needed. Resolves to whether the camera may be used. */
  requestPermission(): Promise<boolean>;
}

function handleFailure(error: unknown): CameraPermission {
  reportError(error);
  return 'unavailable';
}

/** Checks again on each return to the screen, since the user may have been to Settings. */
export function useCameraPermission(): CameraPermissionState {
  const [permission, setPermission] = useState<CameraPermission | null>(null);
  const isFocused = useIsFocused();
  const isAppActive = useIsAppActive();

  useEffect(() => {
    if (isFocused && isAppActive) {
      const { permissions } = getServices();
      permissions
        .getCameraPermission()
        .catch(handleFailure)
        .then(setPermission);
    }
  }, [isFocused, isAppActive]);

  async function requestPermission(): Promise<boolean> {
    if (permission === 'granted') {
      return true;
    }
    const { permissions } = getServices();
    const result = await permissions
      .requestCameraPermission()
      .catch(handleFailure);
    setPermission(result);
    return result === 'granted';
  }

  return { permission, requestPermission };
}
