import type { AppTexts } from '../en';

export const result: AppTexts['result'] = {
  correct: '正解',
  incorrect: '不正解',
  met: '満たしています',
  missed: '満たしていません',
  unchecked: '未判定',
  formatUncheckedReason: (caption) => `未判定：先に「${caption}」の枠を見直してください。`,
  impossibleLink: 'この組み合わせは接続できません',
  formatMetCount: (metCount, totalCount, uncheckedCount) => {
    if (metCount === totalCount) return 'すべての要件を満たしています';
    if (uncheckedCount > 0) {
      return `${totalCount} つの要件のうち、達成 ${metCount}、未判定 ${uncheckedCount}`;
    }
    if (metCount === 0) return 'どの要件も満たしていません';
    return `${totalCount} つの要件のうち ${metCount} つを満たしています`;
  },
  defects: {
    slot: '枠の役割に合わないサービスがあります',
    link: '接続できない組み合わせがあります',
  },
  formatFoundCount: (foundCount, faultCount, extraCount) => {
    const found = `${faultCount} 個中 ${foundCount} 個を見つけました`;
    if (extraCount === 0) return found;
    return `${found}。余分な選択が ${extraCount} 個あります`;
  },
  spotGroups: { missed: '見落とし', extra: '問題のない箇所', found: '見つけた問題点' },
  actorReason: 'これはクラウドの外側にある前提条件で、設計の問題点ではありません。',
  whyDesign: '正解の設計が成り立つ理由',
  whyFaults: '原因と対策',
  whyRestIsSound: 'ほかの箇所に問題がない理由',
  formatWhy: (names) => `${names.join(' と ')} を選ぶ理由`,
  formatWhyNot: (name) => `${name} を選ばない理由`,
  formatWhyNotElsewhere: (name) => `${name} をほかの枠に置かない理由`,
  formatOptionReference: (letter, label) => `${letter}「${label}」`,
  comparison: '設計の比較',
  requirement: '要件',
  possibleLinks: 'すべての接続が成り立ちます。',
  ownOption: 'あなた',
  correctOption: '正解',
  restatedQuestion: '問題を読み直す',
  documentation: 'AWS ドキュメント',
  testRun: 'テスト実行',
  dictionary: '辞書',
  retry: 'もう一度',
  next: '次へ',
};
