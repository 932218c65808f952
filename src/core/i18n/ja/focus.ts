import type { Translation } from "../catalogue";
import type * as en from "../en";
import { common } from "./common";

export const focus: Translation<typeof en.focus> = {
  start: "開始",
  end: "終了",
  pause: "一時停止",
  resume: "再開",
  paused: "一時停止中",
  duration: "長さ",
  calendar: "カレンダー",
  endsAt: "{{time}}に完熟",
  remaining_other: "残り{{count}}分",
  today: "今日",
  nothingToday: "セッションを終えると、文字盤に表示されます。",
  dial: "文字盤で見る今日の集中：{{total}}",
  sessions_other: "{{count}}回",
  ended: "終了しました",
  complete: "セッション完了",
  completeDetail: "{{label}} · {{length}}",
  goal: {
    progress: "目標{{goal}}のうち{{done}}",
    met: "目標達成：{{done}}／{{goal}}",
  },
  break: {
    short: "休憩",
    long: "長い休憩",
    skip: "スキップ",
    next: "次を開始",
    list: "今日の完了分",
  },
  alerts: {
    denied: "通知はオフです。タイマーは動きます。",
    inexact: "通知が遅れることがあります。アラームを許可してください。",
    openSettings: "設定を開く",
    channel: "タイマーの通知",
    liveChannel: "計測中のタイマー",
    focusEndBody: "「{{label}}」が{{length}}で熟しました。",
    focusEndBodyWithBreak:
      "「{{label}}」が{{length}}で熟しました。{{rest}}休みましょう。",
    breakEnd: "休憩が終わりました",
    breakEndBody: "次のセッションを始めましょう。",
    pausedBody: "一時停止中（残り{{remaining}}）",
  },
};

export const labels: Translation<typeof en.labels> = {
  title: "ラベル",
  create: "ラベルを作成",
  add: "ラベルを追加",
  new: "新しいラベル",
  edit: "ラベルを編集",
  editNamed: "{{name}}を編集",
  deleteNamed: "{{name}}を削除",
  name: "名前",
  color: "色",
  unknown: "不明なラベル",
  empty: {
    title: "何に集中しますか？",
    body: "勉強、仕事、読書などのラベルで、一日の使い方が見えてきます。色によって実る果物も変わります。",
  },
  problems: {
    empty: "名前を入力してください。",
    tooLong: common.tooLong,
    taken: "同じ名前のラベルがすでにあります。",
  },
  confirmDelete: {
    title: "「{{name}}」を削除しますか？",
    body: "セッションがあるラベルはアーカイブされ、履歴には名前と色が残ります。",
    running:
      "進行中のセッションは終了し、集計されません。ラベルはアーカイブされ、履歴に残ります。",
  },
  archived: "「{{name}}」をアーカイブしました。同じ名前で追加すると戻せます。",
  colors: {
    tomato: "赤",
    orange: "オレンジ",
    lemon: "黄",
    lime: "黄緑",
    leaf: "緑",
    mint: "青緑",
    sky: "水色",
    blueberry: "青",
    aubergine: "紫",
    raspberry: "ピンク",
    peach: "桃色",
    cocoa: "茶",
  },
};
