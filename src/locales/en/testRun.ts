export const testRun = {
  title: 'Test run',
  notRecorded: 'Nothing here is recorded',
  traffic: 'Traffic',
  lessTraffic: 'Less traffic',
  moreTraffic: 'More traffic',
  shownTraffic: 'Traffic shown',
  outage: 'Take down',
  noOutage: 'Nothing',
  option: 'Design',
  slotHint: 'Tap another slot to change its service.',
  formatSlotTitle: (caption: string): string => `Swap: ${caption}`,
  allMet: 'Every requirement is met.',
  formatMissedCount: (missedCount: number, totalCount: number): string =>
    `Misses ${missedCount} of ${totalCount} requirements.`,
  formatUncheckedCount: (count: number): string =>
    `${count} ${count === 1 ? 'requirement is' : 'requirements are'} not checked.`,
  invalidDesign: 'Part of this design cannot work.',
  trafficBlocked: 'No traffic gets through.',
  noTraffic: 'No traffic',
  formatPeakLoad: (nodeName: string, percent: string): string =>
    `${nodeName} is at ${percent}% load.`,
  formatBottleneck: (nodeName: string): string => `${nodeName} gives way first.`,
  formatTraffic: {
    requests: (rate: string): string => `${rate} requests/s`,
    reads: (rate: string): string => `${rate} reads/s`,
    writes: (rate: string): string => `${rate} writes/s`,
    messages: (rate: string): string => `${rate} messages/s`,
    connections: (count: string): string => `${count} connections`,
  },
  formatRate: (rate: string): string => `${rate}/s`,
  formatHits: (rate: string): string => `${rate} hits`,
  formatBacklog: (amount: string): string => `${amount} waiting`,
};
