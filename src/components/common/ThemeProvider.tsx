import { useEffect, type ReactNode } from 'react';
import { Appearance, StatusBar, useColorScheme } from 'react-native';
import { darkTheme, lightTheme } from '../../constants/theme';
import { ThemeContext } from '../../hooks/common/useTheme';
import { usePreferencesStore } from '../../stores/preferencesStore';

export function ThemeProvider({ children }: { children: ReactNode }) {
  const preference = usePreferencesStore(state => state.theme);
  const systemScheme = useColorScheme();
  const isDark =
    (preference === 'system' ? systemScheme : preference) === 'dark';

  // The keyboard, pickers and share sheet then follow the preference too.
  useEffect(() => {
    Appearance.setColorScheme(
      preference === 'system' ? 'unspecified' : preference,
    );
  }, [preference]);

  return (
    <ThemeContext value={isDark ? darkTheme : lightTheme}>
      <StatusBar barStyle={isDark ? 'light-content' : 'dark-content'} />
      {children}
    </ThemeContext>
  );
}
