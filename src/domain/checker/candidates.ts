import type { ChooseQuestion, Placement, PlaceQuestion, Slot } from '../../types/question';
import type { Catalog } from '../../types/trait';
import type { Design } from '../../types/verdict';
import { getService, getTraitOfKind } from '../catalogLookup';
import { getById } from '../collections';
import { applyPlacement, listDiagrams, listNeeds, listPlacements } from '../design';
import { createNodeTest } from './nodeTest';
import type { NodeTest } from './subject';

/** Returns the tests of the needs that depend on `slot` and on no other node. */
function listSlotTests(question: PlaceQuestion, slot: Slot, catalog: Catalog): NodeTest[] {
  const hasPointerLink = question.diagram.links.some((link) => link.kind === 'pointer');
  return listNeeds(question.requirements)
    .filter((need) => 'subject' in need)
    .filter(({ subject }) => 'nodeId' in subject && subject.nodeId === slot.id)
    .filter((need) => {
      const acceptsPointer =
        need.kind === 'quantity' &&
        getTraitOfKind(catalog, need.traitId, 'limit').pointerTraitId !== undefined;
      return !(hasPointerLink && acceptsPointer);
    })
    .map((need) => createNodeTest(need, catalog));
}

function listSlotCandidates(question: PlaceQuestion, slot: Slot, catalog: Catalog): string[] {
  const tests = listSlotTests(question, slot, catalog);
  const slotNode = getById(question.diagram.nodes, slot.id);
  return question.trayServiceIds.filter((serviceId) => {
    const node = { ...slotNode, serviceId, service: getService(catalog, serviceId) };
    return (
      node.service.jobs.includes(slot.job) && tests.every((test) => test.judgeNode(node).isMet)
    );
  });
}

/** Returns every placement but those in which a single slot already misses a need. */
export function listPrunedPlacements(question: PlaceQuestion, catalog: Catalog): Placement[] {
  return listPlacements(
    Object.fromEntries(
      question.slots.map((slot) => [slot.id, listSlotCandidates(question, slot, catalog)]),
    ),
  );
}

/** Returns the designs that the learner can give, without those that pruning rules out. */
export function listCandidateDesigns(
  question: PlaceQuestion | ChooseQuestion,
  catalog: Catalog,
): Design[] {
  if (question.type === 'choose') return listDiagrams(question);
  return listPrunedPlacements(question, catalog).map((placement) =>
    applyPlacement(question, placement),
  );
}
