import { numberKinds } from './numberKinds';
import { scripts } from './scripts';
import { situations } from './situations';

export const guidance = {
  title: 'こんな電話のときは',
  whatToDo: 'いま、できること',
  more: 'もっと見る',
  moreTopics: '手口や番号の種類から探す',
  scripts: 'よくある手口',
  matchingScripts: '電話でこう言われたら',
  matchingScriptsNote: '一般的な案内です。特定の事業者や番号の情報ではありません。',
  numberKinds: '番号の種類',
  phrases: 'こんなふうに言われます',
  quoted: '「{{phrase}}」',
  steps: 'すること',
  cases: '渡したものに合わせて',
  related: 'あわせて読む',
  basis: '警察や消費生活センターなどの公表情報をもとにした、一般的な案内です。',
  helplines: {
    title: '相談する',
    summary: '110・#9110・188',
    call: '{{digits}} に電話',
    dialByHand: '電話アプリで {{digits}} を押してください。',
    emergency: {
      name: '警察（緊急）',
      about: 'お金やカードを渡した直後や、相手が家に来そうなとき。24時間つながります。',
    },
    police: {
      name: '警察相談専用電話',
      about: '詐欺かもしれないと思ったとき。受付は主に平日の日中で、通話料がかかります。',
    },
    consumer: {
      name: '消費者ホットライン',
      about: '勧誘、契約、請求で困ったとき。近くの相談窓口につながります。通話料がかかります。',
    },
    international: {
      name: '国際電話不取扱受付センター',
      about: '固定電話と海外との発着信を、無料で止められます。',
    },
  },
  blocking: {
    title: '着信を拒否する',
    summary: '同じ番号から何度もかかるとき',
    lead: '「どなた」は電話を止めません。着信拒否は、お使いの電話で設定できます。',
    deviceLabel: '電話の種類',
    devices: {
      ios: {
        name: 'iPhone',
        steps: [
          '「電話」アプリで、着信の履歴を開いてください。',
          '番号の横の ⓘ か、左の丸い絵を押してください。番号を押すと、電話がかかることがあります。',
          '画面の一番下にある、着信拒否の項目を押してください。',
        ],
        note: '同じ画面で解除できます。項目の名前は、iOS のバージョンによって少し違います。',
      },
      android: {
        name: 'Android',
        steps: [
          '「電話」アプリで、着信の履歴を開いてください。',
          '拒否したい番号を、長めに押してください。',
          '「ブロック」または「着信拒否」を選んでください。',
        ],
        note: '「電話」アプリの設定で解除できます。項目の名前は、機種によって少し違います。',
      },
      landline: {
        name: '固定電話',
        steps: [
          '家にいるときも留守番電話にして、相手を確かめてから出てください。',
          '電話会社に、番号の表示と非通知の拒否を申し込んでください。',
          '電話機に迷惑電話を拒否する機能があれば、番号を登録してください。',
        ],
        note: 'NTT東日本・西日本には、70歳以上の方がいる世帯の番号表示と非通知拒否を、申し込みで無料にする制度があります。',
      },
    },
  },
  topics: { ...situations, ...scripts, ...numberKinds },
};
