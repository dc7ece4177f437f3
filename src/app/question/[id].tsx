export { QuestionPage as default } from '../../components/question/QuestionPage';
export { listPreloadTasks } from '../../components/question/preloadTasks';
