// The dictionary knows names in kanji. In kana or Latin letters they are told by their sound.
import { toRomaji } from 'wanakana';
import { vocabulary } from '../language/vocabulary';

function anyOf(sounds: string): string {
  return `(?:${vocabulary(sounds).join('|')})`;
}

/** The most common surnames that the two halves below do not make. */
const WHOLE_SURNAME = anyOf(`
  sato suzuki tanaka ito watanabe watabe kato sasaki inoe inoue hayashi shimizu abe mori saito goto
  kondo endo ando kudo naito sudo muto hasegawa kaneko hara ono kikuchi kubo chiba sano noda wada
  toda oda ueda ueno imai arai asai sakai kawai takeuchi yamauchi hattori higashi azuma minami nishi
  kita tsuji seki hori oka tani igarashi mochizuki honma homma tsuchiya kumagai higa kinjo oshiro
  miyagi miyake ochiai tanabe manabe kodama hoshi shoji komatsu koike konishi onishi oishi okubo
  adachi asano yano hirose iguchi higuchi ishii fujii yagi baba kuroki shibuya koizumi tsutsumi
  matsui sakurai nagai nakai hirai iwai fukui shirai yokoi kamei yasui murai yoshii kanai doi`);

/** Most surnames are two words for a landscape: 山 and 田, 中 and 村. */
const SURNAME_HEAD = anyOf(`
  aka aki ama ao ara asa e fuji fuku furu hagi hama hara hashi haya hi hira hiro hon hori hoshi hoso
  ichi ii ike ima ina ishi iwa kami kan kana kane kata kawa ki kino kita ko kubo kuri kuro ma machi
  mae maru masu matsu mi miya mizu mori mura naga naka nari nishi no o oka oku saka sakura sawa
  seki shiba shima shimo shino shira suga sugi ta taka take tani tera tomi toyo tsu tsuka u uchi ue
  ume yama yasu yoko yone yoshi`);

const SURNAME_TAIL = anyOf(`
  bara bashi bayashi be da gami gawa gi guchi hara hashi jima kami kawa ki kura matsu mori moto
  mura naga naka no o oka saka saki sawa se shima shita ta tani tsuka uchi ura wara ya yama zaki zawa
  zuka`);

const WHOLE_GIVEN_NAME = anyOf(`
  ai akane akari akira aoi arata asuka atsushi aya ayumi ayumu azusa chie emi eri go hajime haruka
  hayato hikari hikaru hina hinata hiroshi hisashi hitomi hitoshi isamu isao itsuki izumi jun kaede
  kana kaori kaoru kei ken kiyoshi kumi madoka mai maki makoto mamoru manabu manami mao mari masaru
  mayu megumi mei miho mika miki minato minoru mio misa misaki mitsuru miu miwa miyu miyuki mizuki nana
  nao noboru nozomi osamu rei ren rie rika riku rin rina risa ryo saki sakura saori satoru satoshi
  sayaka sayuri shigeru shinobu shiori sho shun susumu tadashi takeru takumi tamotsu taro jiro
  saburo ichiro goro shiro toru tsubasa tsutomu tsuyoshi wataru yamato yu yui yuka yukari yumi yuri
  yutaka`);

/** Most given names are a stem and a customary ending: ひろ and ゆき, ゆみ and こ. */
const GIVEN_STEM = anyOf(`
  ai ake aki asa atsu aya chi chie chika chiyo dai ei emi eri etsu fumi hana haru hide hiro hisa iku
  jun kana katsu kayo kazu kei ken kimi kiyo ko kumi kuni kyo mai maki mami mari masa mayu michi mie
  miki mina mitsu miwa miyo momo moto nana nao natsu nobu nori rei ri rin ryo ryu sachi sada sato sei
  setsu shige shin shizu sho shu shun so sumi tada tai taka take taku tatsu teru tetsu tomo toshi
  yasu yo yoshi yu yuka yuki yumi yuri`);

const GIVEN_ENDING = anyOf(`
  aki e fumi go haru hei hide hiko hiro hisa hito ichi ichiro ji jiro ka kazu ki ko ma masa mi mitsu
  na ne no nobu nori o ri ro shi suke ta taka taro to toshi ya yo yoshi yuki zo`);

const SURNAME = `(?:${WHOLE_SURNAME}|${SURNAME_HEAD}${SURNAME_TAIL})`;
const GIVEN_NAME = `(?:${WHOLE_GIVEN_NAME}|${GIVEN_STEM}${GIVEN_ENDING})`;

const FULL_NAME = new RegExp(`^${SURNAME} ?${GIVEN_NAME}$`);
const SURNAME_ALONE = new RegExp(`^${SURNAME}$`);
const GIVEN_NAME_ALONE = new RegExp(`^${GIVEN_NAME}$`);

/** One spelling for サトウ, さとう, Satou, Satoh and Satō. */
function soundOf(name: string): string {
  return toRomaji(name.replace(/[・ ]+/g, ' '))
    .toLowerCase()
    .normalize('NFD')
    .replace(/[\p{M}']/gu, '')
    .replace(/o(?:[ou]|h(?![aeiou]))/g, 'o')
    .replace(/uu/g, 'u');
}

/** The surname comes first. */
export function soundsLikeFullName(name: string): boolean {
  return FULL_NAME.test(soundOf(name));
}

export function soundsLikeSurname(name: string): boolean {
  return SURNAME_ALONE.test(soundOf(name));
}

export function soundsLikeGivenName(name: string): boolean {
  return GIVEN_NAME_ALONE.test(soundOf(name));
}
