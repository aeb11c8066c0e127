import { Screen } from '../components/common';

export function CameraScreen() {
  return <Screen title="Camera" />;
}
