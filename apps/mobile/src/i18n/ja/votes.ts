export const votes = {
  question: 'この電話に出ましたか？',
  answered: '出た',
  unanswered: '出なかった',
  none: 'まだ回答はありません。',
  failed: '回答を保存できませんでした。',
  overLimit: '1日の上限を超えたため、この回答は保存されませんでした。',
  limitReached: '上限に達しました。回答は1日50回までです。',
};
