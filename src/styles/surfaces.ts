import { StyleSheet } from 'react-native';
import { colors } from './colors';
import { PRESSED_OPACITY, radii, sizes } from './metrics';

const outlined = {
  backgroundColor: colors.card,
  borderColor: colors.border,
  // Android keeps the dash pattern of a previous render when `borderStyle` becomes undefined.
  borderStyle: 'solid' as const,
  borderWidth: sizes.border,
};

export const surfaces = StyleSheet.create({
  page: { backgroundColor: colors.page, flex: 1 },
  card: { ...outlined, borderRadius: radii.card },
  bar: { ...outlined, borderRadius: radii.bar },
  block: { ...outlined, borderRadius: radii.block },
  sheet: {
    ...outlined,
    backgroundColor: colors.white,
    borderBottomWidth: 0,
    borderTopLeftRadius: radii.card,
    borderTopRightRadius: radii.card,
    marginHorizontal: -sizes.border,
  },
  pressed: { opacity: PRESSED_OPACITY },
});
