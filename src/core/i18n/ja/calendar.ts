import type { Translation } from "../catalogue";
import type * as en from "../en";

export const calendar: Translation<typeof en.calendar> = {
  previous: { day: "前の日", week: "前の週", month: "前の月", year: "前の年" },
  next: { day: "次の日", week: "次の週", month: "次の月", year: "次の年" },
  noFocus: "集中なし",
  goalMet: "目標達成",
  emptyMonth:
    "この月に完了したセッションはありません。「集中」で始めるか、日付をタップして追加できます。",
};

export const timeline: Translation<typeof en.timeline> = {
  title: "タイムライン",
  now: "現在、{{time}}",
  empty:
    "この日に完了したセッションはありません。計り忘れた分は＋から追加できます。",
  session: "{{name}}、{{times}}、{{length}}",
  future: "この日はまだ先です。",
  paused: "一時停止 {{length}}",
  endsNextDay: "{{times}}（翌日終了）",
  endsLater: "{{times}}（{{date}}終了）",
  edit: "セッションを編集",
  label: "ラベル",
  delete: "セッションを削除",
  confirmDelete: {
    title: "このセッションを削除しますか？",
    body: "{{name}}、{{times}}。元には戻せません。",
  },
  add: {
    title: "セッションを追加",
    hour: "開始（時）",
    minute: "開始（分）",
    problems: {
      future: "終了が未来の時刻になります。",
      skippedTime:
        "この時刻は夏時間の切り替えで存在しません。別の時刻を選んでください。",
      overlaps: "「{{name}}」（{{times}}）と重なっています。",
      overlapsRunning: "進行中の「{{name}}」と重なっています。",
    },
  },
};

export const insights: Translation<typeof en.insights> = {
  title: "統計",
  period: "期間",
  kinds: { week: "週", month: "月", year: "年" },
  weekTitle: "{{first}}〜{{last}}",
  total_other: "合計（{{count, number}}回）",
  dailyAverage: "1日の平均",
  against: { week: "前週比", month: "前月比", year: "前年比" },
  againstSameDays: {
    week: "先週の同期間比",
    month: "先月の同期間比",
    year: "昨年の同期間比",
  },
  empty:
    "この期間に完了したセッションはありません。1回終えるとグラフが表示されます。",
  byLabel: "ラベル別",
  timeOfDay: "時間帯",
  timeOfDayChart: "時間帯ごとの集中時間の棒グラフ",
  peakHour: "最も集中しているのは{{from}}から{{to}}です。",
  heatMap: {
    title: "日ごとの集中",
    spoken_other: "ヒートマップ：集中した日は{{count}}日、最長{{most}}",
  },
  days_other: "{{count, number}}日",
  streak: { current: "現在の連続日数", longest: "最長の連続日数" },
};
