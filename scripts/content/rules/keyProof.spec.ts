import {
  createChooseQuestion,
  createDesign,
  createPlaceQuestion,
  createRequirement,
  createRetentionRequirement,
  createValidQuestions,
} from '../../../test/content/builders';
import { runRule, runRuleOnQuestions } from '../../../test/content/runRule';
import { editCatalog } from '../../../test/content/testCatalog';
import { checkKeyProof } from './keyProof';

it('passes valid questions of each type', () => {
  expect(runRuleOnQuestions(checkKeyProof, ...createValidQuestions())).toEqual([]);
});

it('reports a corrupted key, with the placements that show it', () => {
  const question = createPlaceQuestion({
    slots: [{ id: 'buffer', x: 0.5, y: 1, job: 'pass-messages', correctServiceIds: ['queue'] }],
  });
  expect(runRuleOnQuestions(checkKeyProof, question)).toEqual([
    expect.stringContaining(
      'accepts {"buffer":"queue"}, which misses a requirement: queue allows 14 days',
    ),
    expect.stringContaining('rejects {"buffer":"stream"}'),
  ]);
});

it('reports a corrupted limit', () => {
  const catalog = editCatalog((draft) => {
    draft.traits.retention.values.queue.value.amount = 140;
  });
  expect(runRule(checkKeyProof, { catalog })).toEqual([
    expect.stringContaining('rejects {"buffer":"queue"}'),
  ]);
});

it('reports a corrupted requirement', () => {
  const question = createPlaceQuestion({ requirements: [createRetentionRequirement(3000)] });
  expect(runRuleOnQuestions(checkKeyProof, question)).toEqual([
    expect.stringContaining('accepts {"buffer":"stream"}'),
  ]);
});

it('reports a corrupted key of a choose question', () => {
  const question = createChooseQuestion({ correctOptionId: 'queue' });
  expect(runRuleOnQuestions(checkKeyProof, question)).toEqual([
    expect.stringContaining('accepts option "queue"'),
    expect.stringContaining('rejects option "stream"'),
  ]);
});

it('reports a second option that meets every requirement', () => {
  const question = createChooseQuestion({ requirements: [createRetentionRequirement(3)] });
  expect(runRuleOnQuestions(checkKeyProof, question)).toEqual([
    expect.stringContaining('rejects option "queue"'),
  ]);
});

describe('a cost need', () => {
  // A need on a path prunes nothing, so the cheap but slow archive stays a candidate.
  const subject = { from: 'app', to: 'store', at: 'all' };
  const createStoreQuestion = (correctServiceId) =>
    createPlaceQuestion({
      diagram: createDesign({ app: 'server', store: null }, ['app > store']),
      slots: [{ id: 'store', job: 'keep-files', correctServiceIds: [correctServiceId] }],
      trayServiceIds: ['hot-store', 'cool-store', 'archive'],
      requirements: [
        createRequirement([
          { kind: 'quantity', traitId: 'retrieval-time', amount: 5, unit: 'minutes', subject },
          { kind: 'cost', by: 'price', traitId: 'storage-price', nodeId: 'store' },
        ]),
      ],
    });

  it('passes the cheapest viable service', () => {
    expect(runRuleOnQuestions(checkKeyProof, createStoreQuestion('cool-store'))).toEqual([]);
  });

  it('reports a key that a viable service undercuts', () => {
    expect(runRuleOnQuestions(checkKeyProof, createStoreQuestion('hot-store'))).toEqual([
      expect.stringContaining('accepts {"store":"hot-store"}'),
      expect.stringContaining('rejects {"store":"cool-store"}'),
    ]);
  });
});

it('reports correct services that depend on each other', () => {
  const question = createPlaceQuestion({
    diagram: createDesign({ app: 'server', cache: null, db: null }, [
      'app > db',
      'app > cache: cache-aside',
    ]),
    slots: [
      { id: 'cache', job: 'cache', correctServiceIds: ['cache'] },
      { id: 'db', job: 'keep-records', correctServiceIds: ['database', 'table'] },
    ],
    trayServiceIds: ['cache', 'table-cache', 'database', 'table'],
    requirements: [],
  });
  expect(runRuleOnQuestions(checkKeyProof, question)).toEqual([
    expect.stringContaining('depend on each other'),
  ]);
});
