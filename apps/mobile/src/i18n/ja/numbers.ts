/** What the app knows of a number from its digits alone. */
export const numbers = {
  naviDial: 'ナビダイヤル（通話料有料）',
  misfit: {
    title: '番号をお確かめください',
    wrongLength: 'この数字で始まる番号は{{expectedDigits}}桁ですが、{{digits}}桁になっています。',
    noRange: 'この数字で始まる日本の電話番号は、見当たりません。',
    mayBeFaked: '着信画面のとおりなら、表示が偽装されていることもあります。',
  },
  helplineCaption: 'このアプリでご案内している窓口',
  helplineCaution: '着信の番号は偽装できます。手続きは、ご自身でかけて行ってください。',
  seeReports: 'この番号の報告を見る',
  shortCodes: {
    police: {
      name: '警察への緊急通報',
      about:
        '事件や事故のときにかける番号です。末尾が0110の着信は別の番号ですので、すべての桁を入力してお調べください。',
    },
    coastGuard: {
      name: '海上保安庁への緊急通報',
      about: '海での事件や事故のときにかける番号です。',
    },
    fireAndAmbulance: {
      name: '消防・救急への緊急通報',
      about: '火事のときや、救急車を呼ぶときにかける番号です。',
    },
    disasterMessages: {
      name: '災害用伝言ダイヤル',
      about: '大きな災害のときに、安否の伝言を録音したり聞いたりできる番号です。',
    },
    consumerHotline: {
      name: '消費者ホットライン',
      about: 'お近くの消費生活相談窓口を案内する、全国共通の番号です。',
    },
    childWelfare: {
      name: '児童相談所虐待対応ダイヤル',
      about: '子どもの虐待が心配なときに、お近くの児童相談所につながる番号です。',
    },
    policeAdvice: {
      name: '警察相談専用電話',
      about: 'かけた地域の警察の相談窓口につながる、全国共通の番号です。',
    },
    medicalAdvice: {
      name: '救急安心センター',
      about: '救急車を呼ぶか迷ったときに相談できる番号です。使えない地域もあります。',
    },
    childMedicalAdvice: {
      name: '子ども医療電話相談',
      about: '休日や夜間の子どもの急な病気について、看護師や医師に相談できる番号です。',
    },
    roadEmergency: {
      name: '道路緊急ダイヤル',
      about: '道路の穴や落下物などを、道路の管理者に知らせる番号です。',
    },
    lineFaults: {
      name: '電話の故障受付',
      about: 'ご契約の電話会社に、故障を知らせる番号です。',
    },
    telegrams: { name: '電報の受付', about: '電報を申し込むときにかける番号です。' },
    landlineDesk: {
      name: 'NTT東日本・西日本の受付',
      about: '固定電話の新設や移転を申し込むときにかける番号です。',
    },
    speakingClock: { name: '時報', about: '今の時刻を音声で知らせる番号です。' },
    carrierDesk: {
      name: '携帯電話会社の総合案内',
      about: 'ドコモは151、auとソフトバンクは157です。ご契約の携帯電話からかけます。',
    },
    hideOwnNumber: {
      name: '番号を通知せずにかける',
      about: '相手の番号の前に付けると、ご自身の番号が相手に表示されなくなります。',
    },
    showOwnNumber: {
      name: '番号を通知してかける',
      about: '相手の番号の前に付けると、ご自身の番号が相手に表示されます。',
    },
    voicemail: {
      name: '携帯電話の留守番電話',
      about:
        '携帯電話会社の留守番電話サービスにつながる番号です。伝言を残した相手の番号ではありません。',
    },
    carrierService: {
      name: '電話会社のサービス番号',
      about:
        '0037・0077・0088で始まる番号は、電話会社が企業の受付窓口などに提供しています。料金や運営元は、その企業の公式サイトでお確かめください。',
    },
    speedDial: {
      name: '#で始まる短縮番号',
      about:
        '企業や公的機関の窓口にかけるための短い番号です。つながる先は、地域や電話会社によって異なることがあります。',
    },
  },
};
