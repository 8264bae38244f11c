import { useTranslation } from 'react-i18next';

const en = {
  ad: 'Ad',
  section: 'Development tools',
  billing: {
    title: 'Sandbox store',
    caption: 'A simulation. No money moves.',
    nextPurchase: 'The next purchase will',
    endings: { succeed: 'Succeed', cancel: 'Be cancelled', fail: 'Fail', pending: 'Stay pending' },
    clearPayment: 'Clear the payment',
    renew: 'Renew',
    expire: 'Expire',
    cancelRenewal: 'Stop renewing',
    reinstall: 'Reinstall the app',
  },
  device: {
    title: 'Simulated phone',
    caption: 'A simulation. No call is made.',
    labelSwitch: 'The switch in system settings',
    statuses: {
      off: 'Off',
      on: 'On',
      notifications_off: 'Notifications off',
      unknown: 'No answer',
      unsupported: 'Too old',
      unavailable: 'No module',
    },
    system: 'System',
    systems: { ios: 'iOS 18+', iosBefore18: 'iOS 17', android: 'Android' },
    caller: 'Caller’s number',
    ring: 'Ring',
    call: 'Simulated call',
    withheld: 'No Caller ID',
    hangUp: 'Hang up',
  },
};

const ja: typeof en = {
  ad: '広告',
  section: '開発用ツール',
  billing: {
    title: 'テスト用ストア',
    caption: '実際の支払いは発生しません',
    nextPurchase: '次の購入の結果',
    endings: { succeed: '成功', cancel: '中止', fail: '失敗', pending: '保留' },
    clearPayment: '支払いを完了する',
    renew: '期間を延ばす',
    expire: '期限切れにする',
    cancelRenewal: '自動更新を止める',
    reinstall: 'アプリを入れ直す',
  },
  device: {
    title: '模擬電話',
    caption: '実際の着信ではありません',
    labelSwitch: '端末の設定にあるスイッチ',
    statuses: {
      off: 'オフ',
      on: 'オン',
      notifications_off: '通知オフ',
      unknown: '応答なし',
      unsupported: '非対応',
      unavailable: '利用不可',
    },
    system: '端末の種類',
    systems: { ios: 'iOS 18以降', iosBefore18: 'iOS 17', android: 'Android' },
    caller: '発信者の番号',
    ring: '着信させる',
    call: '模擬着信',
    withheld: '非通知設定',
    hangUp: '電話を切る',
  },
};

/** The tools' words, kept out of the app's translations so that no release holds them. */
export function useWords(): typeof en {
  return useTranslation().i18n.language === 'ja' ? ja : en;
}
