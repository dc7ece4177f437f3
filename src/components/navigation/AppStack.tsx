import { Stack } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { useIsMotionReduced } from '../../hooks/ui/useIsMotionReduced';
import { surfaces } from '../../styles/surfaces';

type AppStackProps = { children?: ReactNode };

export function AppStack({ children }: AppStackProps): ReactElement {
  const animation = useIsMotionReduced() ? 'none' : 'default';
  return (
    <Stack screenOptions={{ animation, contentStyle: surfaces.page, headerShown: false }}>
      {children}
    </Stack>
  );
}
