import { memo, type ReactElement } from 'react';
import { useLocale } from '../../hooks/locale/useLocale';
import { useQuestionContext } from '../../hooks/question/useQuestionContext';
import { BackButton } from '../ui/BackButton';
import { HeaderBar } from '../ui/HeaderBar';
import { BookmarkButton } from './BookmarkButton';

export const QuestionHeader = memo(function QuestionHeader(): ReactElement {
  const { texts, localize } = useLocale();
  const { question, course, position, questionCount, isDense } = useQuestionContext();
  return (
    <HeaderBar
      isDense={isDense}
      title={localize(question.title)}
      subtitle={texts.common.formatPosition(localize(course.title), position, questionCount)}
      leading={<BackButton fallbackHref={`/course/${course.id}`} />}
      trailing={<BookmarkButton testID="bookmark" />}
    />
  );
});
