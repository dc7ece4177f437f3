import * as fc from 'fast-check';
import { createDesign } from '../../../test/content/builders';
import { judgeNeed } from '../../../test/content/judgeNeeds';
import { questionArbitrary } from '../../../test/content/questionArbitrary';
import { testCatalog } from '../../../test/content/testCatalog';
import { JOBS } from '../../constants/content';
import { applyPlacement, listPlacements } from '../design';
import { listCandidateDesigns } from './candidates';
import { filterByStatus } from './findings';
import { isViableDesign, judgeDesign } from './judge';

const PARAMETERS = { seed: 20270108, numRuns: 60 };

function listAllDesigns(question) {
  const placements = listPlacements(
    Object.fromEntries(question.slots.map(({ id }) => [id, question.trayServiceIds])),
  );
  return placements.map((placement) => applyPlacement(question, placement));
}

function listMismatchedSlots({ nodes }) {
  return nodes.filter(
    ({ job, serviceId }) => job && !testCatalog.services[serviceId].jobs.includes(job),
  );
}

/** Omits the placements with a job mismatch, through which no traffic flows. */
function listPlausibleDesigns(question) {
  return listAllDesigns(question).filter((design) => listMismatchedSlots(design).length === 0);
}

function listMissedSources(design, question, trafficScale = 1) {
  const verdicts = judgeDesign(design, question.requirements, testCatalog, {
    conditions: { trafficScale },
  });
  return verdicts.filter(({ isMet }) => !isMet).map(({ source }) => source);
}

it('never turns a missed requirement into a met one with more traffic', () => {
  const scaleArbitrary = fc.double({ min: 0.1, max: 10, noNaN: true });
  fc.assert(
    fc.property(questionArbitrary, scaleArbitrary, scaleArbitrary, (question, ...scales) => {
      for (const design of listPlausibleDesigns(question)) {
        const missedAtLowTraffic = listMissedSources(design, question, Math.min(...scales)).filter(
          ({ kind }) => kind === 'requirement',
        );
        expect(listMissedSources(design, question, Math.max(...scales))).toEqual(
          expect.arrayContaining(missedAtLowTraffic),
        );
      }
    }),
    PARAMETERS,
  );
});

it('gives the same verdicts for any order of nodes and links', () => {
  fc.assert(
    fc.property(questionArbitrary, fc.gen(), (question, generate) => {
      const shuffleItems = (items) =>
        generate(fc.shuffledSubarray, items, { minLength: items.length });
      for (const design of listPlausibleDesigns(question)) {
        const shuffledDesign = {
          nodes: shuffleItems(design.nodes),
          links: shuffleItems(design.links),
        };
        expect(judgeDesign(shuffledDesign, question.requirements, testCatalog)).toEqual(
          judgeDesign(design, question.requirements, testCatalog),
        );
      }
    }),
    PARAMETERS,
  );
});

it('finds the same viable designs with pruning as by brute force', () => {
  fc.assert(
    fc.property(questionArbitrary, (question) => {
      const expectedDesigns = listAllDesigns(question).filter(
        (design) => listMissedSources(design, question).length === 0,
      );
      const viableDesigns = listCandidateDesigns(question, testCatalog).filter((design) =>
        isViableDesign(design, question.requirements, testCatalog, {}),
      );
      expect(viableDesigns).toEqual(expectedDesigns);
    }),
    PARAMETERS,
  );
});

it('misses exactly the slots of another job, and leaves needs unchecked only for those', () => {
  fc.assert(
    fc.property(questionArbitrary, (question) => {
      for (const design of listAllDesigns(question)) {
        const verdicts = judgeDesign(design, question.requirements, testCatalog);
        const misses = filterByStatus(verdicts, 'missed');
        const namedSlotIds = misses
          .flatMap(({ reasons }) => reasons)
          .filter(({ kind }) => kind === 'node-lacks-job')
          .map(({ nodeId }) => nodeId);
        const mismatchedSlotIds = listMismatchedSlots(design).map(({ id }) => id);
        expect(new Set(namedSlotIds)).toEqual(new Set(mismatchedSlotIds));
        expect(misses.length === 0).toBe(verdicts.every(({ isMet }) => isMet));
        for (const { isMet, nodeIds } of verdicts.filter(({ isUnchecked }) => isUnchecked)) {
          expect(isMet).toBe(false);
          expect(mismatchedSlotIds).toContain(nodeIds[0]);
        }
      }
    }),
    PARAMETERS,
  );
});

it('judges a sourced value alike in a slot of any job', () => {
  const subject = { nodeId: 'slot' };
  const needArbitrary = fc.oneof(
    fc.constant({ kind: 'feature', traitId: 'ordering', subject }),
    fc
      .integer({ min: 1, max: 500 })
      .map((amount) => ({ kind: 'quantity', traitId: 'retention', amount, unit: 'days', subject })),
  );
  const serviceIdArbitrary = fc.constantFrom('queue', 'stream', 'topic');
  fc.assert(
    fc.property(
      needArbitrary,
      serviceIdArbitrary,
      fc.constantFrom(...JOBS),
      (need, serviceId, job) => {
        expect(judgeNeed(createDesign({ slot: { serviceId, job } }, []), need)).toEqual(
          judgeNeed(createDesign({ slot: serviceId }, []), need),
        );
      },
    ),
    PARAMETERS,
  );
});
