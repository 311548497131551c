/** The development entry: the app with the local server, and stand-ins where a browser needs them. */
import { registerRootComponent } from 'expo';
import { Asset } from 'expo-asset';
import { lazy, type ReactNode, Suspense } from 'react';
import { Platform, View } from 'react-native';

import { phoneAdapters } from '@/services/device/phoneAdapters';

import { browserAdapters } from './adapters/browserAdapters';
import { apiUrl } from './apiUrl';
import { DevelopmentOverlay } from './DevelopmentOverlay';

const isBrowser = Platform.OS === 'web';

// Skia reads CanvasKit when its module is evaluated, so the app is imported after it has loaded.
const App = lazy(async () => {
  if (isBrowser) {
    const { LoadSkiaWeb } = await import('@shopify/react-native-skia/lib/module/web');
    await LoadSkiaWeb({
      // eslint-disable-next-line @typescript-eslint/no-require-imports -- an asset, not a module
      locateFile: () => Asset.fromModule(require('canvaskit-wasm/bin/full/canvaskit.wasm')).uri,
    });
  }
  const appModule = await import('../App');
  return { default: appModule.App };
});

function DevelopmentApp(): ReactNode {
  return (
    <Suspense>
      <View style={{ flex: 1 }}>
        <App apiUrl={apiUrl} device={isBrowser ? browserAdapters : phoneAdapters} />
        {isBrowser && <DevelopmentOverlay />}
      </View>
    </Suspense>
  );
}

registerRootComponent(DevelopmentApp);
