import { computeLoadPercent, convertToReadableDuration } from '../../domain/unitConversion';
import type { TrafficNeed } from '../../types/need';
import type { Job } from '../../types/service';
import { formatNumber } from '../formatNumber';
import { formatOutage } from '../formatOutage';
import { formatQuantity } from '../formatQuantity';
import type { LocaleReasonKind, ReasonTemplates } from '../reasons/templates';
import { locations } from './locations';

const JOB_TERMS: Record<Job, { action: string; noun: string }> = {
  'route-traffic': { action: 'receives and routes traffic', noun: 'entry point' },
  'run-code': { action: 'runs code', noun: 'server' },
  'keep-records': { action: 'keeps records to query', noun: 'database' },
  'keep-files': { action: 'keeps files', noun: 'file storage' },
  cache: { action: 'caches answers', noun: 'cache' },
  'pass-messages': { action: 'passes messages', noun: 'way to pass messages' },
  'coordinate-steps': { action: 'coordinates the steps of a workflow', noun: 'workflow' },
  'connect-networks': { action: 'connects networks', noun: 'network connection' },
  'filter-traffic': { action: 'blocks unwanted traffic', noun: 'firewall' },
  'manage-identity': { action: 'manages identities and access', noun: 'way to sign in' },
  'keep-secrets': { action: 'keeps keys or secrets', noun: 'store of keys or secrets' },
  observe: { action: 'records what happens in a system', noun: 'monitoring' },
  'back-up': { action: 'keeps backups', noun: 'backup' },
  'move-data': { action: 'moves data between systems', noun: 'way to move the data' },
  'process-media': { action: 'processes video', noun: 'video processing' },
};

const SCOPE_NOUNS = { zone: 'zone', region: 'Region' };

function formatCount(count: number): string {
  return formatNumber(Math.round(count), 'en');
}

function formatRate(rate: number, unit: TrafficNeed['unit']): string {
  return `${formatCount(rate)} ${unit === 'connections' ? unit : `${unit}/s`}`;
}

export const reasonTemplates: ReasonTemplates<LocaleReasonKind> = {
  'has-job': ({ serviceId, job }, { getService }) =>
    `${getService(serviceId).shortName} ${JOB_TERMS[job].action}.`,
  'other-job': ({ serviceId, job }, { getService }) => {
    const { shortName, jobs } = getService(serviceId);
    return `${shortName} ${JOB_TERMS[jobs[0]].action}. This needs a service that ${JOB_TERMS[job].action}.`;
  },
  'node-lacks-job': ({ nodeId, job }, { getCaption }) =>
    `“${getCaption(nodeId)}” needs a service that ${JOB_TERMS[job].action}.`,
  'path-lacks-job': ({ from, to, job }, { getNodeName }) =>
    `A path from ${getNodeName(from)} to ${getNodeName(to)} has no service that ${JOB_TERMS[job].action}.`,
  'link-lacks-job': ({ nodeId, linkKind, job }, { getNodeName }) =>
    linkKind === 'on-failure'
      ? `${getNodeName(nodeId)} has nowhere to send messages that keep failing.`
      : `Nothing ${linkKind === 'attachment' ? 'attached' : 'linked directly'} to ${getNodeName(nodeId)} ${JOB_TERMS[job].action}.`,
  'unknown-trait': ({ serviceId, traitId }, { getService, getTraitLabel }) =>
    `“${getTraitLabel(traitId)}” is not confirmed for ${getService(serviceId).shortName}.`,
  'required-quantity': ({ required, better }) =>
    `You need ${formatQuantity(required, 'en')}${better === 'lower' ? ' or less' : ''}.`,
  pointer: ({ nodeId }, { getNodeName }) =>
    `The payload stays in ${getNodeName(nodeId)}, and only a pointer to it is passed on.`,
  'has-path': ({ from, to }, { getNodeName }) =>
    `Traffic from ${getNodeName(from)} reaches ${getNodeName(to)}.`,
  'no-path': ({ from, to }, { getNodeName }) =>
    `Nothing from ${getNodeName(from)} reaches ${getNodeName(to)}.`,
  'no-destination': ({ from }, { getNodeName }) =>
    `Nothing in this design takes that traffic from ${getNodeName(from)}.`,
  load: ({ nodeId, unit, rate, capacity }, { getNodeName }) =>
    `${getNodeName(nodeId)} gets ${formatRate(rate, unit)} and can take ${formatCount(capacity)}: ${formatCount(computeLoadPercent(rate, capacity))}% load.`,
  'instance-count': ({ count }) => `That is with ${count} instances sharing the work.`,
  'auto-scaling': ({ nodeId, unit, rate }, { getNodeName }) =>
    `${getNodeName(nodeId)} scales automatically to handle ${formatRate(rate, unit)}.`,
  'no-limit': ({ nodeId, unit, rate }, { getNodeName }) =>
    `${formatRate(rate, unit)} reach ${getNodeName(nodeId)} without hitting any stated limit.`,
  'cache-hits': ({ nodeId, unit, rate }, { getNodeName }) =>
    `${getNodeName(nodeId)} answers the ${formatRate(rate, unit)} that repeat.`,
  'cache-unused': ({ nodeId, unit }, { getNodeName }) =>
    `${getNodeName(nodeId)} answers only repeated reads, so it does not reduce these ${unit}.`,
  'read-only': ({ nodeId }, { getNodeName }) => `${getNodeName(nodeId)} serves reads only.`,
  pooled: ({ nodeId, unit, rate, pooledRate }, { getNodeName }) =>
    `${getNodeName(nodeId)} takes ${formatRate(rate, unit)} and shares a pool of at most ${formatCount(pooledRate)} among them.`,
  backlog: ({ nodeId, count }, { getNodeName }) =>
    `${formatCount(count)} messages wait in ${getNodeName(nodeId)} when the peak ends.`,
  'backlog-grows': ({ nodeId, unit, rate }, { getNodeName }) =>
    `The backlog in ${getNodeName(nodeId)} grows by ${formatRate(rate, unit)} and never clears.`,
  'drain-time': ({ seconds }) =>
    `Clearing the backlog takes ${formatQuantity(convertToReadableDuration(seconds), 'en')}.`,
  'transfer-time': ({ nodeId, size, bandwidth, seconds }, { getNodeName }) =>
    `Sending ${formatQuantity(size, 'en')} over ${getNodeName(nodeId)} at a full ${formatQuantity(bandwidth, 'en')} takes ${formatQuantity(convertToReadableDuration(seconds), 'en')}.`,
  'single-location': ({ nodeId, scope }, { getNodeName }) =>
    `${getNodeName(nodeId)} runs in one ${SCOPE_NOUNS[scope]}.`,
  'outage-loss': ({ outage, nodeId }, { getNodeName }) =>
    `With ${formatOutage(outage, locations)} down, ${getNodeName(nodeId)} is lost, and nothing takes over automatically.`,
  'outage-job-loss': ({ outage, job }) =>
    `With ${formatOutage(outage, locations)} down, no ${JOB_TERMS[job].noun} is left.`,
  'outage-load': ({ outage }) => `Suppose ${formatOutage(outage, locations)} is down.`,
  'outage-survived': ({ scope }) =>
    `With any one ${SCOPE_NOUNS[scope]} down, a working path remains.`,
  'consumers-compete': ({ nodeId }, { getNodeName }) =>
    `${getNodeName(nodeId)} hands each message to just one of its consumers, so each sees only some of them.`,
  'consumers-get-copies': ({ count }) => `Each of the ${count} consumers gets every message.`,
  'public-subnet': ({ nodeId }, { getNodeName }) =>
    `${getNodeName(nodeId)} is in a public subnet, which has a direct route to and from the internet.`,
  'not-public-subnet': ({ nodeId }, { getNodeName }) =>
    `${getNodeName(nodeId)} is not in a public subnet, so it has no route to an internet gateway.`,
  'internet-link': ({ from, to }, { getNodeName }) =>
    `${getNodeName(to)} takes traffic from ${getNodeName(from)} directly over the internet.`,
  private: ({ nodeId }, { getNodeName }) =>
    `The internet has no direct route to ${getNodeName(nodeId)}.`,
  cheapest: () => 'No choice that meets the other requirements costs less.',
  'cheaper-service': ({ serviceId, cheaperServiceId }, { getService }) =>
    `${getService(cheaperServiceId).shortName} meets the other requirements and costs less here than ${getService(serviceId).shortName}.`,
  'fewest-instances': () => 'No choice that meets the other requirements uses fewer resources.',
  'fewer-instances': ({ count, lowestCount }) =>
    `This design uses ${count} resources where ${lowestCount} would meet the other requirements.`,
};
