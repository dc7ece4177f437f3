import Search from 'lucide-react-native/icons/search';
import X from 'lucide-react-native/icons/x';
import { memo, type ReactElement, useRef, useState } from 'react';
import { StyleSheet, TextInput, useWindowDimensions, View } from 'react-native';
import { useLocale } from '../../hooks/locale/useLocale';
import { colors } from '../../styles/colors';
import { FULL_PLACEHOLDER_WINDOW_WIDTH } from '../../styles/dictionaryMetrics';
import { sizes, spacing } from '../../styles/metrics';
import { surfaces } from '../../styles/surfaces';
import { fontFamilies, textVariants } from '../../styles/typography';
import { IconButton } from '../ui/IconButton';

type SearchFieldProps = { onChangeText: (text: string) => void };

/** Longer than any service name. Laying out a pasted document would block the screen. */
const MAX_QUERY_LENGTH = 200;

/** The input is uncontrolled, because writing its value back would end an IME composition. */
export const SearchField = memo(function SearchField({
  onChangeText,
}: SearchFieldProps): ReactElement {
  const { language, texts } = useLocale();
  const inputRef = useRef<TextInput>(null);
  const [hasText, setHasText] = useState(false);
  const { width, fontScale } = useWindowDimensions();
  const isNarrow = width / fontScale < FULL_PLACEHOLDER_WINDOW_WIDTH;

  function handleTextChange(text: string): void {
    setHasText(text !== '');
    onChangeText(text);
  }

  function clearText(): void {
    inputRef.current?.clear();
    inputRef.current?.focus();
    handleTextChange('');
  }

  return (
    <View style={styles.field}>
      <TextInput
        ref={inputRef}
        testID="dictionary-search"
        role="searchbox"
        aria-label={texts.dictionary.searchLabel}
        placeholder={
          isNarrow ? texts.dictionary.shortSearchPlaceholder : texts.dictionary.searchPlaceholder
        }
        placeholderTextColor={colors.mutedText}
        autoCapitalize="none"
        autoComplete="off"
        autoCorrect={false}
        enterKeyHint="search"
        maxLength={MAX_QUERY_LENGTH}
        style={[surfaces.block, styles.input, { fontFamily: fontFamilies[language].regular }]}
        onChangeText={handleTextChange}
      />
      <View aria-hidden style={styles.icon}>
        <Search color={colors.mutedText} size={sizes.icon} />
      </View>
      {hasText && (
        <IconButton
          testID="clear-search"
          icon={X}
          label={texts.dictionary.clearSearch}
          style={styles.clearButton}
          onPress={clearText}
        />
      )}
    </View>
  );
});

const styles = StyleSheet.create({
  field: {
    justifyContent: 'center',
    marginBottom: spacing.sm,
    marginHorizontal: spacing.xxl,
    marginTop: spacing.lg,
  },
  input: {
    color: colors.text,
    fontSize: textVariants.heading.fontSize,
    minHeight: sizes.button,
    paddingHorizontal: sizes.touchTarget,
  },
  icon: { left: spacing.lg, pointerEvents: 'none', position: 'absolute' },
  clearButton: { position: 'absolute', right: spacing.xxs },
});
