import { StatusBar } from 'react-native';
import { CameraCapture } from '../components/camera/CameraCapture';
import { darkTheme } from '../constants/theme';
import { ThemeContext } from '../hooks/common/useTheme';

/** Dark in both themes, as a camera is. */
export function CameraScreen() {
  return (
    <ThemeContext value={darkTheme}>
      <StatusBar barStyle="light-content" />
      <CameraCapture />
    </ThemeContext>
  );
}
