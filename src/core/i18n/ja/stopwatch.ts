import type { Translation } from "../catalogue";
import type * as en from "../en";

export const stopwatch: Translation<typeof en.stopwatch> = {
  start: "スタート",
  pause: "一時停止",
  split: "スプリット",
  reset: "リセット",
  undoSplit: "直前のスプリットを取り消す",
  running: "計測中",
  currentSplit: "スプリット{{number}}",
  splits_other: "スプリット{{count}}件",
  noSplits: "「スプリット」で区間を計れます。",
  splitLimit: "スプリットの上限に達しました",
  timeLimit: "24時間の上限に達しました。保存かリセットをしてください。",
  stats: { min: "最短", max: "最長", average: "平均", total: "合計" },
  fastest: "最短",
  slowest: "最長",
  spokenSplit: "スプリット{{number}}：{{duration}}、通算{{cumulative}}",
  defaultTitle: "{{date}} {{time}}の計測",
  titleField: "タイトル",
  saved: "履歴に保存しました",
  confirmReset: {
    title: "この計測を破棄しますか？",
    body: "タイムとスプリットは保存されていません。",
  },
  saveDialog: {
    title: "この計測を保存",
    atLimit: "24時間の上限に達したため停止しました。",
    remainder: "最後の{{time}}もスプリットに含める",
  },
};

export const history: Translation<typeof en.history> = {
  title: "履歴",
  search: "タイトルで検索",
  used: "{{limit}}件中{{used}}件を使用",
  untitled: "無題",
  rename: "名前を変更",
  renameNamed: "{{title}}の名前を変更",
  deleteNamed: "{{title}}を削除",
  titleMissing: "タイトルを入力してください。",
  empty: {
    title: "記録はまだありません",
    body: "ストップウォッチで保存した計測は、スプリットと一緒にここに残ります。",
    action: "ストップウォッチを開く",
  },
  noMatch: "「{{query}}」を含むタイトルはありません。",
  confirmDelete: {
    title: "「{{title}}」を削除しますか？",
    body: "記録とスプリットを削除します。元には戻せません。",
  },
  detail: {
    title: "記録",
    share: "テキストで共有",
    exportCsv: "CSVで書き出す",
    chart: "スプリットの棒グラフ。最短{{min}}、最長{{max}}、平均{{average}}",
    remainder: "最後のスプリット以降",
    columns: "平均との差 · 経過時間",
    difference: "平均との差{{difference}}",
  },
  limit: {
    title: "履歴がいっぱいです",
    free: "無料プランで保存できるのは{{limit}}件です。登録すると{{memberLimit}}件まで保存できます。",
    member: "履歴に保存できるのは{{limit}}件までです。",
    deleteSome_other: "保存するには、記録を{{count}}件削除してください。",
    orDeleteSome: "または、記録を{{count}}件削除してください。",
    orReplace: "最も古い「{{title}}」と置き換えることもできます。",
    replace: "最も古い記録と置き換える",
    open: "履歴を開く",
    kept: "計測はストップウォッチに残っています。",
  },
};
