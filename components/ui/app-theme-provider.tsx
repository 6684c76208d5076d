import { NavigationBar } from 'expo-navigation-bar';
import { StatusBar } from 'expo-status-bar';
import { vars } from 'nativewind';
import { type ReactElement, type ReactNode, useMemo } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { configureFonts, DefaultTheme, type MD3Theme, PaperProvider } from 'react-native-paper';

import { FontScaleContext } from '@/components/ui/app-text';
import { type ColorScheme, fontFamilies } from '@/constants/theme';
import { APP_THEMES, type AppTheme, AppThemeContext } from '@/hooks/use-app-theme';

function createPaperTheme({ colorScheme, colors }: AppTheme): MD3Theme {
  return {
    ...DefaultTheme,
    dark: colorScheme === 'dark',
    fonts: configureFonts({
      config: { fontFamily: fontFamilies.ui, fontWeight: 'normal', letterSpacing: 0 },
    }),
    colors: {
      ...DefaultTheme.colors,
      primary: colors.primaryText,
      background: colors.background,
      surface: colors.surface,
      onSurface: colors.foreground,
      onSurfaceVariant: colors.muted,
      onSurfaceDisabled: colors.muted,
      outline: colors.border,
      error: colors.errorText,
      backdrop: 'rgba(0, 0, 0, 0.6)',
    },
  };
}

interface AppThemeProviderProps {
  colorScheme: ColorScheme;
  children: ReactNode;
}

/** Feeds one set of colors to NativeWind, Paper and useAppTheme. */
export function AppThemeProvider({ colorScheme, children }: AppThemeProviderProps): ReactElement {
  const theme = APP_THEMES[colorScheme];
  const cssVariables = useMemo(() => vars(theme.colors), [theme]);
  const paperTheme = useMemo(() => createPaperTheme(theme), [theme]);
  const { fontScale } = useWindowDimensions();
  const systemBarStyle = colorScheme === 'dark' ? 'light' : 'dark';

  return (
    <AppThemeContext value={theme}>
      <View className="flex-1 bg-background" style={cssVariables}>
        <StatusBar style={systemBarStyle} />
        <NavigationBar style={systemBarStyle} />
        <PaperProvider theme={paperTheme}>
          <FontScaleContext value={fontScale}>{children}</FontScaleContext>
        </PaperProvider>
      </View>
    </AppThemeContext>
  );
}
