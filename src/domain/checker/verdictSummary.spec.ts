import { summarizeVerdicts } from './verdictSummary';

function createVerdict(kind, isMet) {
  return { source: { kind }, isMet, nodeIds: [], reasons: [] };
}

const uncheckedVerdict = { ...createVerdict('requirement', false), isUnchecked: true };

describe('summarizeVerdicts', () => {
  it('counts only the requirement verdicts', () => {
    const verdicts = [
      createVerdict('requirement', true),
      createVerdict('requirement', false),
      uncheckedVerdict,
      createVerdict('slot', false),
    ];
    expect(summarizeVerdicts(verdicts)).toEqual({
      kind: 'requirement',
      metCount: 1,
      missedCount: 1,
      uncheckedCount: 1,
      totalCount: 3,
    });
  });

  it.each(['slot', 'link'])('reports a missed %s when no requirement is missed', (kind) => {
    expect(
      summarizeVerdicts([
        createVerdict('requirement', true),
        uncheckedVerdict,
        createVerdict(kind, false),
      ]),
    ).toMatchObject({ kind });
  });
});
