import { useEffect } from 'react';
import { StatusBar, View } from 'react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { CrashBoundary } from './src/components/CrashBoundary';
import { TapShield } from './src/components/TapShield';
import { ToastHost } from './src/components/ToastHost';
import { clearFiles } from './src/device/fileWriter';
import { logFailureOf } from './src/lib/log';
import { AppNavigator } from './src/navigation/AppNavigator';
import { NotebookProvider, useNotebook } from './src/notebook/NotebookProvider';
import { loadFonts } from './src/theme/fonts';
import { MAX_WIDTH } from './src/theme/metrics';
import { MotionContext, useSystemMotion } from './src/theme/motion';
import {
  PaletteContext,
  usePalette,
  useSystemPalette,
} from './src/theme/palette';
import { themedStyles } from './src/theme/themedStyles';

loadFonts();

export default function App() {
  // Exports and backups hold personal data. They are not deleted once shared,
  // because the receiving app may still be reading them.
  useEffect(() => {
    clearFiles().catch(logFailureOf('Clearing shared files'));
  }, []);

  return (
    <PaletteContext value={useSystemPalette()}>
      <MotionContext value={useSystemMotion()}>
        <NotebookProvider>
          <Shell />
        </NotebookProvider>
      </MotionContext>
    </PaletteContext>
  );
}

function Shell() {
  const styles = useStyles();
  const { isDark } = usePalette();
  const { setQuery } = useNotebook();

  return (
    <SafeAreaProvider style={styles.window}>
      <StatusBar barStyle={isDark ? 'light-content' : 'dark-content'} />
      <View role="main" style={styles.column}>
        <CrashBoundary onReset={() => setQuery('')}>
          <AppNavigator />
        </CrashBoundary>
        <ToastHost />
      </View>
      <TapShield />
    </SafeAreaProvider>
  );
}

const useStyles = themedStyles(palette => ({
  window: { backgroundColor: palette.page },
  column: { flex: 1, alignSelf: 'center', width: '100%', maxWidth: MAX_WIDTH },
}));
