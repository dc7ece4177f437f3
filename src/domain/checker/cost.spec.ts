import { createDesign } from '../../../test/content/builders';
import { judgeNeed } from '../../../test/content/judgeNeeds';

describe('by price', () => {
  const need = { kind: 'cost', by: 'price', traitId: 'storage-price', nodeId: 'store' };
  const [hot, cool, archive] = ['hot-store', 'cool-store', 'archive'].map((store) =>
    createDesign({ store }, []),
  );
  const options = {
    alternatives: { designs: [hot, cool, archive], isViable: (design) => design !== archive },
  };

  it('names a cheaper service that meets the other needs', () => {
    expect(judgeNeed(hot, need, options)).toMatchObject({
      isMet: false,
      reasons: [{ cheaperServiceId: 'cool-store' }],
    });
  });

  it('names the cheapest of several cheaper services', () => {
    const alternatives = { designs: [hot, cool, archive], isViable: () => true };
    expect(judgeNeed(hot, need, { alternatives }).reasons).toMatchObject([
      { cheaperServiceId: 'archive' },
    ]);
  });

  it('ignores a cheaper service that misses another need', () => {
    expect(judgeNeed(cool, need, options).isMet).toBe(true);
  });

  it('meets the cost need with a cheaper design that misses another need', () => {
    expect(judgeNeed(archive, need, options).isMet).toBe(true);
  });
});

describe('by count', () => {
  const createFleet = (count) => createDesign({ app: { serviceId: 'server', count } }, []);

  it.each([
    [4, true],
    [6, false],
  ])('judges %d instances where 4 are enough', (count, isMet) => {
    const options = { alternatives: { designs: [4, 6].map(createFleet), isViable: () => true } };
    expect(
      judgeNeed(createFleet(count), { kind: 'cost', by: 'count', nodeIds: ['app'] }, options).isMet,
    ).toBe(isMet);
  });

  it('reports the lowest count as fewest instances, not as lowest price', () => {
    const fleet = createFleet(4);
    const need = { kind: 'cost', by: 'count', nodeIds: ['app'] };
    expect(
      judgeNeed(fleet, need, { alternatives: { designs: [fleet], isViable: () => true } }).reasons,
    ).toEqual([{ kind: 'fewest-instances' }]);
  });
});
