export const names = {
  title: '事業者名の検索結果',
  query: '「{{query}}」',
  numbers: '電話番号{{count, number}}件',
  failed: '検索できませんでした',
  unusable: 'この名前では探せません',
  again: '別の名前で探す',
  none: {
    anywhere: 'この名前の事業者は見つかりませんでした。',
    inPrefecture: '{{prefecture}}では見つかりませんでした。',
    mayExist: '掲載されていない事業者もあります。',
    searchAll: '全国から探す',
    searchWord: '「{{word}}」だけで探す',
  },
  prefecture: {
    title: '都道府県で絞り込む',
    current: '都道府県で絞り込む：{{name}}',
    all: '全国',
    districts: {
      north: '北海道・東北',
      kanto: '関東',
      chubu: '中部',
      kinki: '近畿',
      west: '中国・四国',
      south: '九州・沖縄',
    },
  },
};
