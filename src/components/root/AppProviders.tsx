import { StatusBar } from 'expo-status-bar';
import { type ReactElement, type ReactNode, useSyncExternalStore } from 'react';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { AdsContext } from '../../hooks/ads/useAds';
import { readLanguageBackup } from '../../services/languageBackup';
import type { AppStorage } from '../../services/storage';
import { surfaces } from '../../styles/surfaces';
import type { AdProvider } from '../../types/ads';
import { StorageFailurePage } from '../recovery/StorageFailurePage';
import { LanguageProvider } from './LanguageProvider';
import { ProgressProvider } from './ProgressProvider';

type AppProvidersProps = { ads: AdProvider | null; storage: AppStorage; children: ReactNode };

export function AppProviders({ ads, storage, children }: AppProvidersProps): ReactElement {
  const storageState = useSyncExternalStore(storage.subscribe, storage.getState);
  return (
    <SafeAreaProvider style={surfaces.page}>
      <StatusBar style="dark" />
      {storageState.status === 'open' && (
        <ProgressProvider store={storageState.store}>
          <AdsContext value={ads}>{children}</AdsContext>
        </ProgressProvider>
      )}
      {storageState.status === 'failed' && (
        <LanguageProvider setting={readLanguageBackup()}>
          <StorageFailurePage failure={storageState.failure} />
        </LanguageProvider>
      )}
    </SafeAreaProvider>
  );
}
