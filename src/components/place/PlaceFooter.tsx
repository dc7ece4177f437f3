import type { ReactElement } from 'react';
import { useLocale } from '../../hooks/locale/useLocale';
import { useQuestionContext } from '../../hooks/question/useQuestionContext';
import { useQuestionDimensions } from '../../hooks/question/useQuestionDimensions';
import type { Answer } from '../../types/question';
import { CheckButton } from '../question/CheckButton';
import { TrayHint, type TrayHintProps } from './TrayHint';

type PlaceFooterProps = TrayHintProps & { emptySlotCount: number };

export function PlaceFooter({ services, editor, emptySlotCount }: PlaceFooterProps): ReactElement {
  const { check, formatSlotsLeft } = useLocale().texts.question;
  const { isNarrow } = useQuestionDimensions();
  const { isDense } = useQuestionContext();
  const answer: Answer = { type: 'place', placement: editor.placement };

  if (isDense && !isNarrow) {
    const hint = <TrayHint services={services} editor={editor} />;
    return <CheckButton answer={answer} label={check} hint={hint} />;
  }
  const label = emptySlotCount > 0 && !isNarrow ? formatSlotsLeft(emptySlotCount) : check;
  return <CheckButton answer={answer} label={label} />;
}
