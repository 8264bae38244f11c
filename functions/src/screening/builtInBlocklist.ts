// Insults, threats, slurs and obscenity. Words of complaint (詐欺, 迷惑, 悪質, scam) are what
// reports are for, and never belong here.

const THREATS = `
  死ね しねよ 氏ねよ タヒね シネ 死んでしまえ 死んでくれ 死んでください くたばれ
  殺す 殺してやる ぶっ殺 ぶち殺 ぶっころ ころすぞ コロス`;

const INSULTS = `
  バカ 馬鹿 ばかやろ バカヤロ バカヤロウ アホ ドアホ あほか あほんだら アホンダラ
  カス クズ クズヤロウ ブス ブサイク デブ ハゲ
  クソ野郎 糞野郎 くそやろう クソヤロウ くそったれ クソッタレ ゴミ野郎 ゴミクズ ゴミカス クソガキ
  ババア ババァ ばばあ ジジイ ジジィ じじい クソババア クソババァ クソジジイ クソジジィ`;

const SLURS =
  'キチガイ きちがい 気違い 基地外 ガイジ 池沼 知恵遅れ 土人 チョン シナ人 支那人 部落民 穢多';

const OBSCENITY = 'ちんこ チンコ ちんぽ チンポ マンコ おまんこ';

const ENGLISH = `
  fuck f*ck fucked fucker fucking motherfucker shit shitty shithead bitch bastard asshole arsehole
  cunt dickhead wanker whore slut idiot moron retard retarded faggot nigger nigga chink gook kys`;

/** Everyday phrases that hold a listed word. */
const ALLOWED = `
  必死ね 死ねな 死ねる 死ねません 殺する
  バカに 馬鹿に バカ高 馬鹿高 バカ正直 馬鹿正直 バカ丁寧 馬鹿丁寧 バカらし 馬鹿らし バカげ 馬鹿げ
  バカみたい 馬鹿みたい バカな話 馬鹿な話 馬鹿馬鹿し 馬鹿ばかし アホみたい アホらし アホくさ
  まあほか じゃあほか 同じじい ぱちんこ がちんこ 本土人 土人形 軍基地外 クズ鉄 鉄クズ 金属クズ
  聞きちがい ききちがい 行きちがい 書きちがい 引きちがい ひきちがい`;

function words(...lists: string[]): string[] {
  return lists.join(' ').trim().split(/\s+/);
}

export const BUILT_IN_BLOCKLIST = {
  words: [
    ...words(THREATS, INSULTS, SLURS, OBSCENITY, ENGLISH),
    'kill you',
    'kill yourself',
    'go die',
  ],
  allowed: words(ALLOWED),
};
