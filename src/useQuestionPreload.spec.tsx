import { renderHook } from '@testing-library/react-native';
import { useQuestionPreload } from './useQuestionPreload';

// Jest has no `require.context`.
jest.mock('./routeContext', () => ({ routeContext: (key) => jest.requireActual(`./app/${key}`) }));
jest.mock('./components/question/QuestionPage', () => ({}));
jest.mock('./components/question/preloadTasks', () => ({ listPreloadTasks: () => mockTasks }));

const mockTasks = [jest.fn(), jest.fn()];

function getCallCounts() {
  return mockTasks.map((task) => task.mock.calls.length);
}

beforeEach(() => {
  jest.useFakeTimers();
  jest.clearAllMocks();
});

test('runs no task at mount', async () => {
  renderHook(useQuestionPreload);
  await jest.advanceTimersByTimeAsync(0);
  expect(getCallCounts()).toEqual([0, 0]);
});

test('runs each task of the question route once', async () => {
  renderHook(useQuestionPreload);
  await jest.runAllTimersAsync();
  expect(getCallCounts()).toEqual([1, 1]);
});
