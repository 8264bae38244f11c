/** Each word is the usual character, then those that people write in its place. */
const SAME_CHARACTERS = `
  あぁ いぃゐ うぅ えぇゑ おぉを かゕ けゖ つっ やゃ ゆゅ よょ わゎ じぢ ずづ ぶゔ
  高髙 崎﨑嵜碕 沢澤 辺邊邉 斉斎齋齊 浜濱濵 島嶋嶌 吉𠮷 徳德 広廣 国國 桜櫻 竜龍 滝瀧 栄榮
  恵惠 真眞 寿壽 富冨 峰峯 柳栁 桑桒 瀬瀨 黒黑 館舘 槙槇 薮藪籔 桧檜 条條 蔵藏 豊豐 万萬 与與
  会會 学學 医醫 薬藥 芸藝 鉄鐵 気氣 宝寶 実實 円圓 団團 関關 亀龜 浅淺 礼禮 弥彌 曽曾 来來
  楽樂 児兒 伝傳 将將 静靜 稲稻 穂穗 縄繩 渕淵 塩鹽 横橫 緑綠 青靑 清淸 聡聰 総總 経經`;

const USUAL_CHARACTER = new Map(
  SAME_CHARACTERS.split(/\s+/).flatMap(([usual = '', ...variants]) =>
    variants.map((variant) => [variant, usual] as const),
  ),
);

const VARIANT = new RegExp(`[${[...USUAL_CHARACTER.keys()].join('')}]`, 'gu');

const V_SOUNDS: Record<string, string> = { ゔぁ: 'ば', ゔぃ: 'び', ゔぇ: 'べ', ゔぉ: 'ぼ' };

const KATAKANA_TO_HIRAGANA = 'あ'.charCodeAt(0) - 'ア'.charCodeAt(0);

/**
 * Reduces text to what stays the same however it is typed: lower-case letters, digits, large
 * hiragana and the usual kanji. Spaces, punctuation, accents and long-vowel marks drop out.
 */
export function foldSpelling(text: string): string {
  return (
    text
      .normalize('NFKD')
      .toLowerCase()
      // Of the marks that NFKD split off, only the kana voicing marks are joined on again.
      .replace(/ー|[^\p{L}\p{N}\u3099-\u309a]/gu, '')
      .normalize('NFC')
      .replace(/[ァ-ヶヽヾ]/g, (kana) =>
        String.fromCharCode(kana.charCodeAt(0) + KATAKANA_TO_HIRAGANA),
      )
      .replace(/ゔ[ぁぃぇぉ]/g, (sound) => V_SOUNDS[sound] ?? sound)
      .replace(VARIANT, (character) => USUAL_CHARACTER.get(character) ?? character)
  );
}
