import type { Translation } from "../catalogue";
import type * as en from "../en";

export const common: Translation<typeof en.common> = {
  appName: "Ripen",
  back: "戻る",
  cancel: "キャンセル",
  close: "閉じる",
  delete: "削除",
  dismiss: "閉じる",
  done: "完了",
  loading: "読み込み中",
  off: "オフ",
  retry: "再試行",
  save: "保存",
  undo: "元に戻す",
  tooLong: "{{max}}文字以内で入力してください。",
  locked: "{{name}}、ロック中",
  notFound: {
    title: "見つかりません",
    body: "リンクが間違っているか、項目が削除された可能性があります。",
    action: "前の画面へ",
  },
};

export const tabs: Translation<typeof en.tabs> = {
  Clock: "時計",
  Focus: "集中",
  Stopwatch: "ストップウォッチ",
  Settings: "設定",
  running: "{{tab}}、計測中",
};

export const faults: Translation<typeof en.faults> = {
  write:
    "保存できなかったため、何も変更されていません。空き容量を確認して、もう一度お試しください。",
  link: "この端末には、開けるアプリがありません。",
  alerts: "通知を設定できませんでした。タイマーはそのまま動きます。",
  read: {
    title: "データを読み込めません",
    body: "データは失われていません。少し待ってから、もう一度お試しください。",
  },
  crash: {
    title: "問題が発生しました",
    body: "タイマーと履歴は無事です。",
  },
  newerStore: {
    title: "Ripenを更新してください",
    body: "このデータは新しいバージョンのRipenで保存されています。更新すると、そのまま開けます。",
  },
  damage: {
    title: "一部のデータを読めません",
    body: "読み込めない項目を退避し、残りはすべて開きました。対象は次のとおりです。",
    parts: {
      settings: "設定",
      face: "文字盤",
      entitlement: "サブスクリプションの状態（ストアに再確認します）",
      focusPrefs: "集中の設定",
      focusTimer: "集中タイマー",
      stopwatch: "計測中のストップウォッチ",
      labels: "ラベル",
      sessions: "集中セッション",
      records: "ストップウォッチの記録",
      tombstones: "削除済み項目の一覧",
      parcel: "中断された読み込み・同期・削除（もう一度実行してください）",
      index: "索引（再作成済み、データの損失はありません）",
    },
  },
};
