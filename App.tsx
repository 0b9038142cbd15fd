import type { ReactNode } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { deviceWiring } from '@/infrastructure/deviceWiring';
import { WordingProvider } from '@/presentation/i18n/useWording';
import { Startup } from '@/presentation/screens/Startup/Startup';
import { Themed } from '@/presentation/theme/Themed';

export function FieldApp(): ReactNode {
  return (
    <GestureHandlerRootView>
      <SafeAreaProvider>
        <WordingProvider>
          <Themed>
            <Startup wiring={deviceWiring} />
          </Themed>
        </WordingProvider>
      </SafeAreaProvider>
    </GestureHandlerRootView>
  );
}
