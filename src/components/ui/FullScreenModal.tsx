import X from 'lucide-react-native/icons/x';
import type { ReactElement, ReactNode } from 'react';
import { Modal } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useLocale } from '../../hooks/locale/useLocale';
import { useQuestionDimensions } from '../../hooks/question/useQuestionDimensions';
import { useIsMotionReduced } from '../../hooks/ui/useIsMotionReduced';
import { questionSizes } from '../../styles/questionMetrics';
import { HeaderBar } from './HeaderBar';
import { IconButton } from './IconButton';
import { Page } from './Page';

type FullScreenModalProps = {
  /** The close button gets `<testID>-close`. */
  testID: string;
  title: string;
  subtitle: string;
  onClose: () => void;
  children: ReactNode;
};

/** Visible while mounted. Android's Back, VoiceOver's escape and the Escape key call `onClose`. */
export function FullScreenModal({
  testID,
  title,
  subtitle,
  onClose,
  children,
}: FullScreenModalProps): ReactElement {
  const { texts } = useLocale();
  const isMotionReduced = useIsMotionReduced();
  const { isCompact } = useQuestionDimensions();
  const closeButton = (
    <IconButton
      testID={`${testID}-close`}
      variant="primary"
      icon={X}
      label={texts.common.close}
      onPress={onClose}
    />
  );
  return (
    <Modal
      statusBarTranslucent
      navigationBarTranslucent
      testID={testID}
      aria-label={title}
      animationType={isMotionReduced ? 'none' : 'fade'}
      onRequestClose={onClose}
    >
      {/* On Android a modal is a separate window, which needs its own gesture root. */}
      <GestureHandlerRootView collapsable={false} onAccessibilityEscape={onClose}>
        <Page
          isScrollable={false}
          maxWidth={questionSizes.maxContentWidth}
          header={
            <HeaderBar
              isDense={isCompact}
              title={title}
              subtitle={subtitle}
              leading={closeButton}
            />
          }
        >
          {children}
        </Page>
      </GestureHandlerRootView>
    </Modal>
  );
}
