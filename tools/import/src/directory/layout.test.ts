import { expect, test } from 'vitest';
import { readHeader } from '../files/columns';
import { DIRECTORY_LAYOUT } from './layout';

/** The headers of each role. */
function rolesOf(line) {
  const cells = line.split(',');
  const { roles } = readHeader(cells, DIRECTORY_LAYOUT, {});
  return Object.fromEntries([...roles].map(([role, at]) => [role, at.map((i) => cells[i]).join()]));
}

const HEADERS = {
  name: '施設屋号,介護サービス事業所名称,営業施設名称、屋号又は商号,医療機関の名称,旅館名,水防倉庫名,施設名（正式）,農協直売コーナー名,Hospital Name,Name of facility,provider_name,Museum name,Trading name,Restaurant',
  legalName:
    '銀行名,金融商品取引業者名,営業者氏名（法人のみ）,氏名又は名称,商号又は名称,開設者,運営主体,Bank name,Licensee Name,Legal entity name',
  branch: '支店名,施設名称２,Branch Name',
  person:
    '氏名,お名前,代表者名,管理者氏名,園長名,医師名,Contact name,Full name,Last Name,Manager name,CEO name',
  phone: '代表等電話番号,営業所電話番号,お問合せ先,Contact Number,Nursing home phone',
  kind: '種別,サービスの種類,業種名,営業の種類,交番・駐在所の別,Category',
  closed: '廃業年月日,廃止日,閉店日,Closed on',
  none: '市区町村名,指定機関名,管轄保健所名,建物名,商品名,名称_英語,代表者カナ,営業者住所,申請者電話番号,法人種別,閉店時間,City name,File name',
};

test.each(
  Object.entries(HEADERS).flatMap(([role, line]) => line.split(',').map((cell) => [cell, role])),
)('%s is %s', (header, role) => {
  expect(Object.keys(rolesOf(header))[0] ?? 'none').toBe(role);
});

test.each([
  [
    '警察署名称,交番・駐在所頭名,交番・駐在所頭名（フリガナ）,名称,【名称】○○警察署＋■■交番',
    { parent: '警察署名称', name: '【名称】○○警察署＋■■交番' },
  ],
  ['警察本部名称,頭名,フリガナ,名称', { legalName: '警察本部名称', name: '名称' }],
  ['警察署名,警察署名カナ', { name: '警察署名', kana: '警察署名カナ' }],
  ['保健所名,医療機関名称,受理届出名称', { name: '医療機関名称' }],
  ['会社名,プラン名', { legalName: '会社名' }],
  ['保健所名,病院名', {}],
])('of several names in %s, the likeliest is taken or none', (line, roles) => {
  expect(rolesOf(line)).toEqual(roles);
});
