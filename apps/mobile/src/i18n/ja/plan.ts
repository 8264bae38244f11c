export const plan = {
  title: 'どなた プラス',
  state: {
    free: '現在は無料プランです',
    active: '{{date}}まで有効です',
    expired: '有効期間が終わり、現在は無料プランです',
  },
  subscribed: 'ご利用中',
  dailyLabels: 'ラベルを毎日更新',
  noAds: '広告なし',
  choose: 'プランを選択',
  price: { month: '月額（税込）', year: '年額（税込）' },
  subscribe: { month: '月額プランに登録', year: '年額プランに登録' },
  current: { month: '月額プラン {{price}}（税込）', year: '年額プラン {{price}}（税込）' },
  restore: '購入を復元',
  restoring: '復元しています…',
  manage: 'プランを管理',
  sameForAll: '注意喚起とラベルの件数は全プラン共通です。',
  renewal:
    '解約するまで、同じ料金で自動的に更新されます。解約は、期間終了の24時間前までに「プランを管理」から行えます。',
  unavailable: 'このアプリでは、現在購入をご利用いただけません。',
  loadingPrices: '料金を確認しています。',
  pricesFailed: 'ストアから料金を取得できませんでした。',
  sellerNotice: '特定商取引法に基づく表記',
  outcome: {
    subscribed: 'ご登録ありがとうございます。',
    restored: '購入を復元しました。',
    nothing_to_restore: '復元できる有効な購入は見つかりませんでした。',
    cancelled: '購入を中止しました。料金はかかりません。',
    pending: 'お支払いの完了を待っています。完了すると、自動で有効になります。',
    store_failed: 'ストアでの手続きを完了できませんでした。もう一度お試しください。',
    unverified:
      '購入は記録されていますが、確認が済んでいません。接続できしだい、自動で有効になります。',
    rejected: '購入を確認できませんでした。時間をおいて「購入を復元」をお試しください。',
    too_many_installs:
      'この購入は、短い間に多くの端末で使われています。明日、もう一度お試しください。',
  },
};
