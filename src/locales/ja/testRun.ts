import type { AppTexts } from '../en';

export const testRun: AppTexts['testRun'] = {
  title: 'テスト実行',
  notRecorded: 'ここでの操作は記録されません',
  traffic: 'トラフィック',
  lessTraffic: 'トラフィックを減らす',
  moreTraffic: 'トラフィックを増やす',
  shownTraffic: '表示対象',
  outage: '障害を起こす',
  noOutage: '障害なし',
  option: '設計',
  slotHint: '入れ替える枠は、図をタップして選べます。',
  formatSlotTitle: (caption) => `入れ替え：${caption}`,
  allMet: 'すべての要件を満たしています。',
  formatMissedCount: (missedCount, totalCount) =>
    `${totalCount} つの要件のうち ${missedCount} つを満たしていません。`,
  formatUncheckedCount: (count) => `${count} つの要件は未判定です。`,
  invalidDesign: 'この設計には、動作しない箇所があります。',
  trafficBlocked: 'トラフィックが届きません。',
  noTraffic: '流入なし',
  formatPeakLoad: (nodeName, percent) => `「${nodeName}」の負荷は ${percent}% です。`,
  formatBottleneck: (nodeName) => `最初に限界に達するのは「${nodeName}」です。`,
  formatTraffic: {
    requests: (rate) => `リクエスト ${rate} 件/秒`,
    reads: (rate) => `読み取り ${rate} 件/秒`,
    writes: (rate) => `書き込み ${rate} 件/秒`,
    messages: (rate) => `メッセージ ${rate} 件/秒`,
    connections: (count) => `同時接続 ${count} 本`,
  },
  formatRate: (rate) => `${rate}/秒`,
  formatHits: (rate) => `ヒット ${rate}`,
  formatBacklog: (amount) => `滞留 ${amount}`,
};
