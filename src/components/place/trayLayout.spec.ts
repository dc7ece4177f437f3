import * as fc from 'fast-check';
import { questionSizes } from '../../styles/questionMetrics';
import { getTrayLayout } from './trayLayout';

const phone = { serviceCount: 6, trayWidth: 390, safeHeight: 763, usableHeight: 763, fontScale: 1 };
const smallPhone = { ...phone, trayWidth: 320, safeHeight: 568, usableHeight: 568 };

describe('getTrayLayout', () => {
  it('shows 6 services in two rows of inline chips at 390 points', () => {
    expect(getTrayLayout(phone)).toMatchObject({ rowCount: 2, isStacked: false });
  });

  it('shows 12 services without scrolling at 390 points', () => {
    expect(getTrayLayout({ ...phone, serviceCount: 12 }).isScrollable).toBe(false);
  });

  it('shows 6 services without scrolling at 320 points', () => {
    expect(getTrayLayout(smallPhone).isScrollable).toBe(false);
  });

  it('scrolls when the window has no height for another row', () => {
    expect(getTrayLayout({ ...smallPhone, serviceCount: 12 }).isScrollable).toBe(true);
  });

  it('scrolls in one row on a small phone', () => {
    expect(getTrayLayout({ ...smallPhone, serviceCount: 12 }).rowCount).toBe(1);
  });

  it('stacks the chips for large text', () => {
    expect(getTrayLayout({ ...phone, fontScale: 1.3 }).isStacked).toBe(true);
  });

  it('keeps a chip between the minimum width and the width of the tray', () => {
    const constraintsArbitrary = fc.record({
      serviceCount: fc.integer({ min: 2, max: 12 }),
      trayWidth: fc.integer({ min: 320, max: 767 }),
      usableHeight: fc.integer({ min: 250, max: 1200 }),
      fontScale: fc.double({ min: 1, max: 3, noNaN: true }),
    });
    fc.assert(
      fc.property(constraintsArbitrary, (constraints) => {
        const { chipWidth } = getTrayLayout(constraints);
        expect(chipWidth).toBeGreaterThanOrEqual(questionSizes.minStackedChipWidth);
        expect(chipWidth).toBeLessThan(constraints.trayWidth);
      }),
      { seed: 1 },
    );
  });
});
