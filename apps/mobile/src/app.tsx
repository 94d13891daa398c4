import { StatusBar } from 'expo-status-bar';
import { View } from 'react-native';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';
import { Launch } from './features/launch/launch';
import { SaveBanner } from './features/launch/save-banner';
import { Navigation } from './navigation/navigation';
import { ConfirmHost } from './ui/confirm';
import { useColours } from './ui/theme';
import { ToastHost } from './ui/toast';

export function App() {
  const { paper } = useColours();
  return (
    <View style={{ flex: 1, backgroundColor: paper }}>
      <SafeAreaProvider initialMetrics={initialWindowMetrics}>
        <StatusBar />
        <Launch>
          <SaveBanner>
            <Navigation />
          </SaveBanner>
          <ConfirmHost />
          <ToastHost />
        </Launch>
      </SafeAreaProvider>
    </View>
  );
}
