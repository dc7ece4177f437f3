import type { Trait } from '../../types/trait';
import type { Finding } from '../../types/verdict';
import { isTraitApplicable } from '../catalogLookup';
import { createFinding } from './findings';
import type { ServiceNode } from './graph';
import { explainJobMismatch, hasJobMismatch, judgeJob } from './job';

/**
 * Judges a node whose service has no value for `trait`. A service of another job misses. For one
 * of the same job the value is unknown, which the content check rejects.
 */
export function judgeMissingTrait(node: ServiceNode, trait: Trait): Finding {
  if (hasJobMismatch(node)) return explainJobMismatch(node);
  if (isTraitApplicable(trait, node.service)) {
    return createFinding(
      false,
      [node],
      [{ kind: 'unknown-trait', serviceId: node.service.id, traitId: trait.id }],
    );
  }
  return judgeJob(node, trait.jobs[0]);
}
