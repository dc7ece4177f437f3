import { useEffect } from 'react';
import type { PreloadTask } from './components/question/preloadTasks';
import { routeContext } from './routeContext';

type QuestionRoute = { listPreloadTasks: () => PreloadTask[] };

/** Leaves the JS thread to the first renders of Home. */
const START_DELAY_MS = 300;

/** After running tasks for this long, the preload yields to the event loop. */
const TIME_SLICE_MS = 8;

async function runPreloadTasks(): Promise<void> {
  // The tasks come from the route, because an import would add its code to the start-up bundle.
  const [route] = await Promise.allSettled([
    routeContext<QuestionRoute | Promise<QuestionRoute>>('./question/[id].tsx'),
  ]);
  // The router repeats a failed download when the screen opens.
  if (route.status === 'rejected') return;
  let sliceStart = performance.now();
  for (const runTask of route.value.listPreloadTasks()) {
    runTask();
    if (performance.now() - sliceStart < TIME_SLICE_MS) continue;
    await new Promise((resolve) => setTimeout(resolve));
    sliceStart = performance.now();
  }
}

/** Evaluates the modules of the question screen before the first question is opened. */
export function useQuestionPreload(): void {
  useEffect(() => {
    const timeout = setTimeout(() => void runPreloadTasks(), START_DELAY_MS);
    return () => clearTimeout(timeout);
  }, []);
}
