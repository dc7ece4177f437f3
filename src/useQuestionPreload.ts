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
  const route = await routeContext<QuestionRoute | Promise<QuestionRoute>>('./question/[id].tsx');
  let sliceStart = performance.now();
  for (const runTask of route.listPreloadTasks()) {
    runTask();
    if (performance.now() - sliceStart < TIME_SLICE_MS) continue;
    await new Promise((resolve) => setTimeout(resolve));
    sliceStart = performance.now();
  }
}

/** Evaluates the modules of the question screen before the first question is opened. */
export function useQuestionPreload(): void {
  useEffect(() => {
    // A failed download is ignored here, because the router repeats it when the screen opens.
    const timeout = setTimeout(() => void runPreloadTasks().catch(() => {}), START_DELAY_MS);
    return () => clearTimeout(timeout);
  }, []);
}
