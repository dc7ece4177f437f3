import { computeLoadPercent, convertToReadableDuration } from '../../domain/unitConversion';
import type { TrafficNeed } from '../../types/need';
import type { Job } from '../../types/service';
import { formatNumber } from '../formatNumber';
import { formatOutage } from '../formatOutage';
import { formatQuantity } from '../formatQuantity';
import type { LocaleReasonKind, ReasonTemplates } from '../reasons/templates';
import { locations } from './locations';

const JOB_TERMS: Record<Job, { action: string; noun: string }> = {
  'route-traffic': { action: '通信を受けて振り分ける', noun: '入口' },
  'run-code': { action: 'コードを実行する', noun: 'サーバー' },
  'keep-records': { action: 'レコードを保存・検索する', noun: 'データベース' },
  'keep-files': { action: 'ファイルを保存する', noun: 'ストレージ' },
  cache: { action: '応答をキャッシュする', noun: 'キャッシュ' },
  'pass-messages': { action: 'メッセージを受け渡す', noun: 'メッセージの経路' },
  'coordinate-steps': { action: 'ワークフローの進行を管理する', noun: 'ワークフロー' },
  'connect-networks': { action: 'ネットワーク同士をつなぐ', noun: 'ネットワーク接続' },
  'filter-traffic': { action: '不要な通信を遮断する', noun: 'ファイアウォール' },
  'manage-identity': { action: '認証や権限を管理する', noun: '認証の手段' },
  'keep-secrets': { action: '鍵や機密情報を管理する', noun: '鍵や機密情報の保管先' },
  observe: { action: 'システムで起きたことを記録する', noun: '監視の手段' },
  'back-up': { action: 'バックアップを保管する', noun: 'バックアップ' },
  'move-data': { action: 'システム間でデータを転送する', noun: '転送の手段' },
  'process-media': { action: '動画を処理する', noun: '動画処理の手段' },
};

const SCOPE_NOUNS = { zone: 'ゾーン', region: 'リージョン' };

const TRAFFIC_NOUNS: Record<TrafficNeed['unit'], string> = {
  requests: 'リクエスト',
  reads: '読み取り',
  writes: '書き込み',
  messages: 'メッセージ',
  connections: '接続',
};

function formatCount(count: number): string {
  return formatNumber(Math.round(count), 'ja');
}

function formatAmount(rate: number, unit: TrafficNeed['unit']): string {
  return unit === 'connections' ? `${formatCount(rate)}本` : `毎秒${formatCount(rate)}件`;
}

function formatRate(rate: number, unit: TrafficNeed['unit']): string {
  return `${formatAmount(rate, unit)}の${TRAFFIC_NOUNS[unit]}`;
}

export const reasonTemplates: ReasonTemplates<LocaleReasonKind> = {
  'has-job': ({ serviceId, job }, { getService }) =>
    `${getService(serviceId).shortName}は${JOB_TERMS[job].action}サービスです。`,
  'other-job': ({ serviceId, job }, { getService }) => {
    const { shortName, jobs } = getService(serviceId);
    return `${shortName}は${JOB_TERMS[jobs[0]].action}サービスです。ここには${JOB_TERMS[job].action}サービスが必要です。`;
  },
  'node-lacks-job': ({ nodeId, job }, { getCaption }) =>
    `「${getCaption(nodeId)}」には、${JOB_TERMS[job].action}サービスが必要です。`,
  'path-lacks-job': ({ from, to, job }, { getNodeName }) =>
    `${getNodeName(from)}から${getNodeName(to)}までに、${JOB_TERMS[job].action}サービスを通らない経路があります。`,
  'link-lacks-job': ({ nodeId, linkKind, job }, { getNodeName }) =>
    linkKind === 'on-failure'
      ? `${getNodeName(nodeId)}には、失敗を繰り返すメッセージの退避先がありません。`
      : `${getNodeName(nodeId)}には、${JOB_TERMS[job].action}サービスが${linkKind === 'attachment' ? '関連付けられて' : '直接つながって'}いません。`,
  'unknown-trait': ({ serviceId, traitId }, { getService, getTraitLabel }) =>
    `${getService(serviceId).shortName}の「${getTraitLabel(traitId)}」は確認できていません。`,
  'required-quantity': ({ required, better }) =>
    `要件は${formatQuantity(required, 'ja')}${better === 'lower' ? '以内' : ''}です。`,
  pointer: ({ nodeId }, { getNodeName }) =>
    `データ本体は${getNodeName(nodeId)}に置き、その参照だけを渡します。`,
  'has-path': ({ from, to }, { getNodeName }) =>
    `${getNodeName(from)}からの通信は${getNodeName(to)}に届きます。`,
  'no-path': ({ from, to }, { getNodeName }) =>
    `${getNodeName(from)}からの通信は${getNodeName(to)}に届きません。`,
  'no-destination': ({ from }, { getNodeName }) =>
    `この設計には、${getNodeName(from)}からの通信の受け先がありません。`,
  load: ({ nodeId, unit, rate, capacity }, { getNodeName }) =>
    `${getNodeName(nodeId)}には${formatRate(rate, unit)}が届きます。上限は${formatAmount(capacity, unit)}なので、負荷は${formatCount(computeLoadPercent(rate, capacity))}%です。`,
  'instance-count': ({ count }) => `${count}インスタンスで分担した場合の値です。`,
  'auto-scaling': ({ nodeId, unit, rate }, { getNodeName }) =>
    `${getNodeName(nodeId)}は自動でスケールし、${formatRate(rate, unit)}を処理します。`,
  'no-limit': ({ nodeId, unit, rate }, { getNodeName }) =>
    `${formatRate(rate, unit)}は、示された上限にかかることなく${getNodeName(nodeId)}に届きます。`,
  'cache-hits': ({ nodeId, unit, rate }, { getNodeName }) =>
    `同じ内容を求める${formatRate(rate, unit)}には${getNodeName(nodeId)}が応答します。`,
  'cache-unused': ({ nodeId, unit }, { getNodeName }) =>
    `${getNodeName(nodeId)}が肩代わりできるのは繰り返しの読み取りだけなので、この${TRAFFIC_NOUNS[unit]}は減りません。`,
  'read-only': ({ nodeId }, { getNodeName }) => `${getNodeName(nodeId)}は読み取り専用です。`,
  pooled: ({ nodeId, unit, rate, pooledRate }, { getNodeName }) =>
    `${getNodeName(nodeId)}が${formatRate(rate, unit)}を受け、最大${formatAmount(pooledRate, unit)}のプールを使い回します。`,
  backlog: ({ nodeId, count }, { getNodeName }) =>
    `ピークが終わる時点で、${getNodeName(nodeId)}に${formatCount(count)}件が滞留しています。`,
  'backlog-grows': ({ nodeId, unit, rate }, { getNodeName }) =>
    `${getNodeName(nodeId)}の滞留は${formatAmount(rate, unit)}ずつ増え続け、解消しません。`,
  'drain-time': ({ seconds }) =>
    `すべて処理し終えるまでに${formatQuantity(convertToReadableDuration(seconds), 'ja')}かかります。`,
  'transfer-time': ({ nodeId, size, bandwidth, seconds }, { getNodeName }) =>
    `${getNodeName(nodeId)}の${formatQuantity(bandwidth, 'ja')}を使い切った場合、${formatQuantity(size, 'ja')}の転送に${formatQuantity(convertToReadableDuration(seconds), 'ja')}かかります。`,
  'single-location': ({ nodeId, scope }, { getNodeName }) =>
    `${getNodeName(nodeId)}は1つの${SCOPE_NOUNS[scope]}だけで動きます。`,
  'outage-loss': ({ outage, nodeId }, { getNodeName }) =>
    `${formatOutage(outage, locations)}が停止すると${getNodeName(nodeId)}が使えなくなり、自動で引き継ぐ先もありません。`,
  'outage-job-loss': ({ outage, job }) =>
    `${formatOutage(outage, locations)}が停止すると、使える${JOB_TERMS[job].noun}がなくなります。`,
  'outage-load': ({ outage }) => `${formatOutage(outage, locations)}が停止したとします。`,
  'outage-survived': ({ scope }) =>
    `どの${SCOPE_NOUNS[scope]}が1つ停止しても、使える経路が残ります。`,
  'consumers-compete': ({ nodeId }, { getNodeName }) =>
    `${getNodeName(nodeId)}は各メッセージをどれか1つのコンシューマーにだけ渡すため、それぞれに一部しか届きません。`,
  'consumers-get-copies': ({ count }) =>
    `${count}つのコンシューマーそれぞれに、すべてのメッセージが届きます。`,
  'public-subnet': ({ nodeId }, { getNodeName }) =>
    `${getNodeName(nodeId)}は、インターネットとの直接の経路を持つパブリックサブネットにあります。`,
  'not-public-subnet': ({ nodeId }, { getNodeName }) =>
    `${getNodeName(nodeId)}はパブリックサブネットにないため、インターネットゲートウェイへの経路がありません。`,
  'internet-link': ({ from, to }, { getNodeName }) =>
    `${getNodeName(to)}は外部に公開されていて、${getNodeName(from)}からの通信を直接受けています。`,
  private: ({ nodeId }, { getNodeName }) =>
    `インターネットから${getNodeName(nodeId)}へ直接届く経路はありません。`,
  cheapest: () => 'ほかの要件を満たす選択肢に、これより安いものはありません。',
  'cheaper-service': ({ serviceId, cheaperServiceId }, { getService }) =>
    `${getService(cheaperServiceId).shortName}ならほかの要件を満たしたうえで、${getService(serviceId).shortName}より安く済みます。`,
  'fewest-instances': () =>
    'ほかの要件を満たす選択肢に、これよりリソースの少ないものはありません。',
  'fewer-instances': ({ count, lowestCount }) =>
    `この設計はリソースを${count}個使いますが、ほかの要件は${lowestCount}個で満たせます。`,
};
