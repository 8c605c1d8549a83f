import { StatusBar } from 'expo-status-bar';
import { useEffect, useState } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { Provider } from 'react-redux';
import DemoShell from '@/components/DemoShell';
import { TapShield } from '@/components/Tappable';
import Theme from '@/components/Theme';
import Toasts from '@/components/Toasts';
import { start } from '@/features/start';
import Navigator from '@/navigation/Navigator';
import Cover from '@/screens/Lock/Cover';
import { createStore } from '@/store/store';

export default function App() {
  const [store] = useState(createStore);
  useEffect(() => store.dispatch(start()), [store]);

  return (
    <Provider store={store}>
      <GestureHandlerRootView>
        <SafeAreaProvider>
          <Theme className="bg-ink">
            <StatusBar style="light" />
            <DemoShell>
              <Cover>
                <Navigator />
              </Cover>
            </DemoShell>
            <Toasts />
            <TapShield />
          </Theme>
        </SafeAreaProvider>
      </GestureHandlerRootView>
    </Provider>
  );
}
