import { type ReactElement, type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { getService } from '../../domain/catalogLookup';
import { useLocale } from '../../hooks/locale/useLocale';
import type { AppTexts } from '../../locales/en';
import { catalog } from '../../services/catalog';
import { diagramSizes } from '../../styles/diagramMetrics';
import type { Rect } from '../../types/diagramLayout';
import { Touchable } from '../ui/Touchable';
import { getFrameStyle } from './frameStyle';
import type { ItemState } from './itemState';

type DiagramItemProps = {
  testID: string;
  frame: Rect;
  description: string;
  state?: ItemState;
  /** Applies only with `onPress`. */
  role: 'button' | 'checkbox';
  /** Contains `frame`. Applies only with `onPress`. */
  hitArea: Rect;
  /** Passes touches to the layer below. This also hides the item from touch exploration. */
  isInert?: boolean;
  onPress?: () => void;
  onFocus: () => void;
  /** Must have the size of `frame`. */
  children: ReactNode;
};

const MARKED_STATUSES: ItemState['status'][] = ['flagged', 'found', 'extra'];

function formatItemLabel(
  description: string,
  { status, expectedServiceId, gauge }: ItemState,
  { diagram }: AppTexts,
): string {
  const sentences = [
    status && diagram.statuses[status],
    description,
    status === 'down' ? undefined : gauge?.text,
    expectedServiceId && diagram.formatExpected(getService(catalog, expectedServiceId).shortName),
  ];
  return diagram.joinLabelSentences(sentences.filter((sentence) => sentence !== undefined));
}

/** Makes a node or link one accessible element, and a control if it has `onPress`. */
export function DiagramItem({
  testID,
  frame,
  description,
  state = {},
  role,
  hitArea,
  isInert = false,
  onPress,
  onFocus,
  children,
}: DiagramItemProps): ReactElement {
  const { texts } = useLocale();
  // A control that loses `onPress` is disabled. Replacing it with a view would remount its content.
  const [isInitiallyControl] = useState(onPress !== undefined);
  const commonProps = { testID, 'aria-label': formatItemLabel(description, state, texts) };

  if (!onPress && !isInitiallyControl) {
    return (
      <View
        {...commonProps}
        accessible
        role="img"
        style={[isInert && styles.inert, getFrameStyle(frame)]}
      >
        {children}
      </View>
    );
  }
  const hitAreaStyle = {
    ...getFrameStyle(hitArea),
    paddingLeft: frame.x - hitArea.x,
    paddingTop: frame.y - hitArea.y,
  };
  return (
    <Touchable
      {...commonProps}
      role={role}
      aria-checked={role === 'checkbox' ? MARKED_STATUSES.includes(state.status) : undefined}
      disabled={!onPress}
      style={[styles.control, hitAreaStyle]}
      onPress={onPress}
      onFocus={onFocus}
    >
      {children}
    </Touchable>
  );
}

const styles = StyleSheet.create({
  control: { borderRadius: diagramSizes.nodeRadius },
  inert: { pointerEvents: 'none' },
});
