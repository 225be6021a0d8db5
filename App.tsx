import { preventAutoHideAsync } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { GestureHandlerRootView } from 'react-native-gesture-handler';

import { BulkProgress } from './components/BulkProgress';
import { Connected } from './components/Connected';
import { ErrorBoundary } from './components/ErrorBoundary';
import { FailureReport } from './components/FailureReport';
import { IncomingShares } from './components/IncomingShares';
import { ThemeProvider } from './components/ThemeProvider';
import { RootNavigator } from './navigation';
import { connect } from './platform/connect';

void preventAutoHideAsync();

export default function App() {
  return (
    <GestureHandlerRootView>
      <ThemeProvider>
        <Connected connect={connect}>
          <IncomingShares>
            {/* Its own boundary, so that a fault in a screen leaves the waiting shares alone. */}
            <ErrorBoundary>
              <RootNavigator />
            </ErrorBoundary>
          </IncomingShares>
          <BulkProgress />
          <FailureReport />
        </Connected>
        <StatusBar />
      </ThemeProvider>
    </GestureHandlerRootView>
  );
}
