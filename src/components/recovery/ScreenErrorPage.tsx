import { reloadAppAsync } from 'expo';
import type { ErrorBoundaryProps } from 'expo-router';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactElement } from 'react';
import { useLocale } from '../../hooks/locale/useLocale';
import { HomeButton } from '../navigation/HomeButton';
import { Button } from '../ui/Button';
import { RecoveryPage } from './RecoveryPage';

export function ScreenErrorPage({ error, retry }: ErrorBoundaryProps): ReactElement {
  const { recovery } = useLocale().texts;
  // `React.lazy` keeps the failure of a route's download, so only a reload repeats the request.
  const recover = error.name === 'AsyncRequireError' ? reloadAppAsync : retry;
  return (
    <RecoveryPage
      icon={TriangleAlert}
      title={recovery.screenErrorTitle}
      message={recovery.screenErrorMessage}
      testID="screen-error"
    >
      <HomeButton />
      <Button label={recovery.retry} variant="secondary" onPress={() => void recover()} />
    </RecoveryPage>
  );
}
