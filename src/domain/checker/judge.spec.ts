import { createDesign, createText } from '../../../test/content/builders';
import { judgeNeeds } from '../../../test/content/judgeNeeds';

describe('a slot that holds a service of another job', () => {
  const design = createDesign(
    { filter: 'firewall', entry: { serviceId: 'queue', job: 'route-traffic' } },
    ['filter > entry: attachment'],
  );

  it('gets one verdict of its own, and none for its links', () => {
    expect(judgeNeeds(design, [])).toMatchObject([
      { isMet: false, source: { kind: 'slot', nodeId: 'entry' } },
    ]);
  });

  it('gets no verdict of its own when a requirement reports it', () => {
    const need = { kind: 'feature', traitId: 'path-routing', subject: { nodeId: 'entry' } };
    expect(judgeNeeds(design, [need])).toMatchObject([
      { isMet: false, source: { kind: 'requirement', index: 0 } },
    ]);
  });

  it.each([
    [{ kind: 'quantity', traitId: 'retention', amount: 3, unit: 'days' }, true, 'allows 14 days'],
    [{ kind: 'feature', traitId: 'ordering' }, false, 'lacks ordering'],
    [{ kind: 'job', job: 'pass-messages' }, true, 'passes messages'],
  ])('is judged on what the catalog says for %j, and still misses its job', (need, isMet, text) => {
    expect(judgeNeeds(design, [{ ...need, subject: { nodeId: 'entry' } }])).toMatchObject([
      { isMet, text: `queue ${text}.` },
      { isMet: false, source: { kind: 'slot', nodeId: 'entry' } },
    ]);
  });

  const db = { serviceId: 'pool', job: 'keep-records', caption: createText('Holds orders') };

  it.each([
    { kind: 'feature', traitId: 'ordering', subject: { nodeId: 'db' } },
    { kind: 'feature', traitId: 'path-routing', subject: { nodeId: 'db' } },
    { kind: 'job', job: 'keep-records', subject: { nodeId: 'db' } },
    { kind: 'traffic', from: 'app', to: ['db'], unit: 'reads', rate: 100 },
  ])('names only the slot and its job where no value decides %j', (need) => {
    expect(judgeNeeds(createDesign({ app: 'function', db }, ['app > db']), [need])).toMatchObject([
      {
        isMet: false,
        text: 'pool receives and routes traffic. “Holds orders” needs a service that keeps records to query.',
      },
    ]);
  });

  it.each([
    { kind: 'cost', by: 'price', traitId: 'storage-price', nodeId: 'db' },
    { kind: 'structure', rule: 'survives-zone-loss', from: 'app', to: ['db'] },
  ])('leaves a need of structure or cost unchecked: %j', (need) => {
    expect(judgeNeeds(createDesign({ app: 'function', db }, ['app > db']), [need])).toMatchObject([
      { isMet: false, isUnchecked: true, text: 'Not checked: fix “Holds orders” first.' },
      { isMet: false, source: { kind: 'slot', nodeId: 'db' } },
    ]);
  });

  it('is reported even when a requirement reports the same service in another slot', () => {
    const slot = { serviceId: 'queue', job: 'route-traffic' };
    const need = { kind: 'feature', traitId: 'path-routing', subject: { nodeId: 'outer' } };
    expect(judgeNeeds(createDesign({ outer: slot, inner: slot }, []), [need])).toMatchObject([
      { isMet: false, nodeIds: ['outer'] },
      { isMet: false, source: { kind: 'slot', nodeId: 'inner' } },
    ]);
  });
});

describe('a link rule', () => {
  const createFirewallDesign = (entry) =>
    createDesign({ filter: 'firewall', entry }, ['filter > entry: attachment']);

  it('passes an allowed target', () => {
    expect(judgeNeeds(createFirewallDesign('web-balancer'), [])).toEqual([]);
  });

  it('fails a target that is not allowed', () => {
    expect(judgeNeeds(createFirewallDesign('tcp-balancer'), [])).toMatchObject([
      {
        isMet: false,
        source: { kind: 'link', linkId: 'filter-entry' },
        text: 'firewall cannot work with tcp-balancer.',
      },
    ]);
  });

  it('makes an impossible attachment miss the needs on it', () => {
    const need = { kind: 'job', job: 'filter-traffic', subject: { nodeId: 'filter' } };
    expect(judgeNeeds(createFirewallDesign('tcp-balancer'), [need])).toMatchObject([
      { isMet: false, source: { kind: 'requirement' } },
    ]);
  });

  it.each([
    { kind: 'traffic', from: 'entry', to: ['app'], unit: 'requests', rate: 100 },
    { kind: 'structure', rule: 'reaches', from: 'entry', to: ['app'] },
    { kind: 'job', job: 'run-code', subject: { from: 'entry', to: 'app', at: 'some' } },
  ])('makes a $kind need miss across an impossible request link', (need) => {
    const design = createDesign({ entry: 'tcp-balancer', app: 'function' }, ['entry > app']);
    expect(judgeNeeds(design, [need])).toMatchObject([
      { isMet: false, reasons: [{ kind: 'impossible-link' }] },
    ]);
  });

  it('reports equal violations once, with all of their nodes', () => {
    const design = createDesign({ entry: 'tcp-balancer', first: 'function', second: 'function' }, [
      'entry > first',
      'entry > second',
    ]);
    expect(judgeNeeds(design, [])).toMatchObject([{ nodeIds: ['first', 'entry', 'second'] }]);
  });

  it('passes a cache when one of the origins is allowed', () => {
    const design = createDesign(
      { app: 'server', cache: 'table-cache', table: 'table', db: 'database' },
      ['app > cache: cache-aside', 'app > table', 'app > db'],
    );
    expect(judgeNeeds(design, [])).toEqual([]);
  });
});
