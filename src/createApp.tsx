import { ExpoRoot } from 'expo-router';
import { preventAutoHideAsync } from 'expo-splash-screen';
import { type ComponentType, type ReactElement, type ReactNode, useEffect } from 'react';
import { AppProviders } from './components/root/AppProviders';
import { routeContext } from './routeContext';
// Evaluated at start-up, because a screen reader ignores a live region that is created with its text.
import './services/accessibility';
import { loadFonts, preloadSystemLanguageFonts } from './services/fonts';
import { openStorage } from './services/storage';
import type { AdProvider } from './types/ads';
import { useQuestionPreload } from './useQuestionPreload';
import { useRoutePreload } from './useRoutePreload';

type AppDependencies = { ads: AdProvider | null };

function QuestionPreloader(): null {
  useQuestionPreload();
  return null;
}

export function createApp({ ads }: AppDependencies): ComponentType {
  void preventAutoHideAsync();
  // The database opens on another thread while the first render evaluates its modules.
  const storage = openStorage();
  // The Latin fonts are small, so they load while the database that holds the language opens.
  void loadFonts('en');

  function LoadedApp(): ReactElement {
    useEffect(() => preloadSystemLanguageFonts(), []);
    return (
      <AppProviders ads={ads} storage={storage}>
        {/* Creating this element here evaluates the router's modules while the database opens. */}
        <ExpoRoot context={routeContext} />
        <QuestionPreloader />
      </AppProviders>
    );
  }

  return function App(): ReactNode {
    return useRoutePreload() && <LoadedApp />;
  };
}
