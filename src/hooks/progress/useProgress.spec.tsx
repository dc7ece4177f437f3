import { act, screen } from '@testing-library/react-native';
import { router } from 'expo-router';
import { answerQuestion } from '../../../test/screens/questionScreen';
import { renderApp } from '../../../test/screens/renderScreen';
import { courseIndex } from '../../services/courses';
import { loadQuestion } from '../../services/questions';

const [course] = courseIndex.courses;
const question = loadQuestion(course.stages[0].questionIds[0]);

function getHomeCount() {
  return screen.getByTestId(`course-count-${course.id}`, { includeHiddenElements: true });
}

beforeEach(async () => {
  await renderApp('/');
  await act(async () => router.navigate(`/question/${question.id}`));
  await answerQuestion(question, true);
});

it('does not render a covered screen', () => {
  expect(getHomeCount()).toHaveTextContent(/^0\//);
});

it('renders a covered screen when it regains focus', async () => {
  await act(async () => router.back());
  expect(getHomeCount()).toHaveTextContent(/^1\//);
});
