export const history = {
  title: '履歴',
  caption: 'この端末にだけ保存されます',
  notLoaded: 'まだ確認できていません',
  newWarning: '新しい注意喚起',
  addedReports: '新しい報告{{count, number}}件',
  newsSource:
    '「新しい」は、前回調べたあとに増えた情報です。この端末にあるラベルと比べており、番号は送信していません。',
  deleted: '削除しました',
  delete: '削除',
  deleteNumber: '{{number}}を履歴から削除',
  clearAll: 'すべて消去',
  confirmTitle: '履歴をすべて消去しますか？',
  confirmBody: 'オフラインで見るために保存した内容も消えます。元には戻せません。',
  emptyTitle: '検索履歴はまだありません',
  emptyBody: '調べた番号がここに並びます。オフラインでも見返せます。',
  emptyAction: '番号を調べる',
};
