import { type ReactElement, useState } from 'react';
import { getDraftOptionId } from '../../domain/answer/draftAnswer';
import { getById } from '../../domain/collections';
import { listLetteredOptions } from '../../domain/question/options';
import { useLocale } from '../../hooks/locale/useLocale';
import type { Draft } from '../../hooks/question/useQuestionAttempt';
import { useOutcome } from '../../hooks/question/useOutcome';
import { useQuestionContext } from '../../hooks/question/useQuestionContext';
import { useQuestionDimensions } from '../../hooks/question/useQuestionDimensions';
import { playSelectionHaptic } from '../../services/haptics';
import type { ChooseQuestion } from '../../types/question';
import type { Verdict } from '../../types/verdict';
import { CheckButton } from '../question/CheckButton';
import { QuestionLayout } from '../question/QuestionLayout';
import { ChooseResult } from './ChooseResult';
import { OptionGrid } from './OptionGrid';
import { ResultDiagram } from './ResultDiagram';

type ChooseQuestionViewProps = { question: ChooseQuestion; draft: Draft };

export function ChooseQuestionView({ question, draft }: ChooseQuestionViewProps): ReactElement {
  const { texts } = useLocale();
  const outcome = useOutcome();
  const { shuffleSeed, updateDraft } = useQuestionContext();
  const { isNarrow } = useQuestionDimensions();
  const [selectedVerdict, setSelectedVerdict] = useState<Verdict | null>(null);
  const options = listLetteredOptions(question, shuffleSeed);
  const optionId = getDraftOptionId(question, draft);

  function selectOption(selectedOptionId: string): void {
    updateDraft({ type: 'choose', optionId: selectedOptionId });
    playSelectionHaptic();
  }

  const resultProps = outcome !== null &&
    optionId !== null && {
      question,
      ownOption: getById(options, optionId),
      correctOption: getById(options, question.correctOptionId),
      selectedVerdict,
      onSelectVerdict: setSelectedVerdict,
    };

  return (
    <QuestionLayout
      canvas={
        resultProps ? (
          <ResultDiagram {...resultProps} />
        ) : (
          <OptionGrid
            question={question}
            options={options}
            selectedOptionId={optionId}
            onSelect={selectOption}
          />
        )
      }
      selection={selectedVerdict}
      result={resultProps ? <ChooseResult options={options} {...resultProps} /> : null}
      checkButton={
        <CheckButton
          answer={{ type: 'choose', optionId }}
          label={optionId === null && !isNarrow ? texts.question.chooseFirst : texts.question.check}
        />
      }
    />
  );
}
