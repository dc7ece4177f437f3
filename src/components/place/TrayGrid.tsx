import { memo, type ReactElement, useMemo, useRef } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { splitIntoRows } from '../../domain/collections';
import { useLocale } from '../../hooks/locale/useLocale';
import type { PlacementEditor } from '../../hooks/place/usePlacementEditor';
import type { ServiceDrag } from '../../hooks/place/useServiceDrag';
import { useDragClickFilter } from '../../hooks/ui/useDragClickFilter';
import { spacing } from '../../styles/metrics';
import { questionSizes } from '../../styles/questionMetrics';
import type { Service } from '../../types/service';
import { TrayChip, type TrayChipProps } from './TrayChip';
import type { TrayLayout } from './trayLayout';

export type TrayProps = { services: Service[]; editor: PlacementEditor; drag: ServiceDrag };
type TrayGridProps = TrayProps & { layout: TrayLayout };
type DraggableChipProps = Omit<TrayLayout, 'rowCount'> & TrayChipProps & { drag: ServiceDrag };

/** In a scrollable tray, vertical movement starts a drag and horizontal movement scrolls. */
const DRAG_OFFSET_Y: [number, number] = [-8, 8];
const SCROLL_OFFSET_X: [number, number] = [-16, 16];

const DraggableChip = memo(function DraggableChip({
  drag,
  chipWidth,
  isScrollable,
  ...chipProps
}: DraggableChipProps): ReactElement {
  const serviceId = chipProps.service.id;
  const gesture = useMemo(() => {
    const pan = drag.createGesture({ serviceId });
    return isScrollable ? pan.activeOffsetY(DRAG_OFFSET_Y).failOffsetX(SCROLL_OFFSET_X) : pan;
  }, [drag, serviceId, isScrollable]);
  return (
    <GestureDetector gesture={gesture} touchAction={isScrollable ? 'pan-x' : 'none'}>
      <View collapsable={false} style={{ width: chipWidth }}>
        <TrayChip {...chipProps} />
      </View>
    </GestureDetector>
  );
});

export function TrayGrid({ services, editor, drag, layout }: TrayGridProps): ReactElement {
  const { texts } = useLocale();
  const gridRef = useRef<View>(null);
  useDragClickFilter(gridRef);

  const { rowCount, ...chipLayout } = layout;
  const rows = splitIntoRows(services, Math.ceil(services.length / rowCount));

  return (
    <ScrollView
      horizontal
      persistentScrollbar
      testID="service-tray"
      scrollEnabled={layout.isScrollable}
    >
      <View ref={gridRef} role="radiogroup" aria-label={texts.question.tray} style={styles.grid}>
        {rows.map((rowServices, rowIndex) => (
          <View key={rowIndex} style={styles.row}>
            {rowServices.map((service) => (
              <DraggableChip
                key={service.id}
                service={service}
                drag={drag}
                isSelected={service.id === editor.selectedServiceId}
                onPress={editor.pressService}
                {...chipLayout}
              />
            ))}
          </View>
        ))}
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  grid: { gap: questionSizes.trayGap, paddingHorizontal: spacing.lg },
  row: { flexDirection: 'row', gap: questionSizes.trayGap },
});
