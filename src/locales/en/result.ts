export const result = {
  correct: 'Correct',
  incorrect: 'Incorrect',
  met: 'Met',
  missed: 'Missed',
  unchecked: 'Not checked',
  formatUncheckedReason: (caption: string): string => `Not checked: fix “${caption}” first.`,
  impossibleLink: 'These two can’t be linked',
  formatMetCount: (metCount: number, totalCount: number, uncheckedCount: number): string => {
    if (metCount === totalCount) return 'Your design meets every requirement';
    const met = `Your design meets ${metCount} of ${totalCount} requirements`;
    return uncheckedCount === 0 ? met : `${met}, with ${uncheckedCount} not checked`;
  },
  defects: {
    slot: 'A service can’t do the job of its slot',
    link: 'Your design has a link that can’t be made',
  },
  formatFoundCount: (foundCount: number, faultCount: number, extraCount: number): string => {
    const found = `You found ${foundCount} of ${faultCount} ${faultCount === 1 ? 'fault' : 'faults'}`;
    if (extraCount === 0) return found;
    return `${found} and marked ${extraCount} sound ${extraCount === 1 ? 'part' : 'parts'}`;
  },
  spotGroups: { missed: 'Missed', extra: 'Not a fault', found: 'Found' },
  actorReason: 'This is outside the cloud design. The design has to work with it as it is.',
  whyDesign: 'Why the right design works',
  whyFaults: 'What is wrong, and the fix',
  whyRestIsSound: 'Why the rest is sound',
  formatWhy: (names: string[]): string => `Why ${names.join(' and ')}`,
  formatWhyNot: (name: string): string => `Why not ${name}`,
  formatWhyNotElsewhere: (name: string): string => `Why not ${name} in another slot`,
  formatOptionReference: (letter: string, label: string): string => `${letter}: ${label}`,
  comparison: 'The designs compared',
  requirement: 'Requirement',
  possibleLinks: 'Every link can be made.',
  ownOption: 'Yours:',
  correctOption: 'Answer:',
  restatedQuestion: 'Read the question again',
  documentation: 'AWS documentation',
  testRun: 'Test run',
  dictionary: 'Dictionary',
  retry: 'Retry',
  next: 'Next',
};
