import type { Trait } from '../../types/trait';
import type { Finding } from '../../types/verdict';
import { isTraitApplicable } from '../catalogLookup';
import { createFinding, createUncheckedFinding } from './findings';
import type { ServiceNode } from './graph';
import { hasJobMismatch, judgeJob } from './job';

/**
 * Judges a node whose service has no value for `trait`. In a slot of another job it is unchecked,
 * since no fact says that it fails. Elsewhere, a service outside the trait's jobs misses, and for
 * one inside them the value is unknown, which the content check rejects.
 */
export function judgeMissingTrait(node: ServiceNode, trait: Trait): Finding {
  if (hasJobMismatch(node)) return createUncheckedFinding(node);
  if (isTraitApplicable(trait, node.service)) {
    return createFinding(
      false,
      [node],
      [{ kind: 'unknown-trait', serviceId: node.service.id, traitId: trait.id }],
    );
  }
  return judgeJob(node, trait.jobs[0]);
}
