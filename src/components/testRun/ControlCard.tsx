import type { ReactElement, ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { useScrollOverflow } from '../../hooks/ui/useScrollOverflow';
import { spacing } from '../../styles/metrics';
import { testRunSizes } from '../../styles/questionMetrics';
import { surfaces } from '../../styles/surfaces';
import { OverflowIndicator } from '../ui/OverflowIndicator';

type ControlCardProps = { children: ReactNode };

/** Sits below the verdicts at its own height, so that a change of verdicts never moves a control. */
export function ControlCard({ children }: ControlCardProps): ReactElement {
  const { hasMoreBelow, scrollViewProps } = useScrollOverflow();
  return (
    <View style={[surfaces.card, styles.card]}>
      <ScrollView contentContainerStyle={styles.content} {...scrollViewProps}>
        {children}
      </ScrollView>
      {hasMoreBelow && <OverflowIndicator />}
    </View>
  );
}

const styles = StyleSheet.create({
  card: { maxHeight: testRunSizes.maxControlsHeight, overflow: 'hidden' },
  content: { paddingVertical: spacing.xs },
});
