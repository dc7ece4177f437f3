import type { Job } from '../../types/service';
import type { Finding } from '../../types/verdict';
import { createFinding } from './findings';
import type { GraphNode, ServiceNode } from './graph';

type FilledSlot = ServiceNode & { job: Job };

/** Whether `node` is a slot that holds a service of another job. */
export function hasJobMismatch(node: GraphNode): node is FilledSlot {
  return (
    node.job !== undefined && node.service !== undefined && !node.service.jobs.includes(node.job)
  );
}

/** Names the slot, so that the miss does not read as a claim about the requirement above it. */
export function explainJobMismatch(node: FilledSlot): Finding {
  return createFinding(
    false,
    [node],
    [
      { kind: 'has-job', serviceId: node.service.id, job: node.service.jobs[0] },
      { kind: 'node-lacks-job', nodeId: node.id, job: node.job },
    ],
  );
}

export function judgeJob(node: ServiceNode, job: Job): Finding {
  const hasJob = node.service.jobs.includes(job);
  if (!hasJob && hasJobMismatch(node)) return explainJobMismatch(node);
  return createFinding(
    hasJob,
    [node],
    [{ kind: hasJob ? 'has-job' : 'other-job', serviceId: node.service.id, job }],
  );
}
