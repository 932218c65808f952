import type { Translation } from "../catalogue";
import type * as en from "../en";

export const settings: Translation<typeof en.settings> = {
  appearance: "外観",
  theme: "テーマ",
  themes: { system: "自動", light: "ライト", dark: "ダーク" },
  digitTheme: "数字のテーマ",
  digitThemes: {
    ink: "墨",
    tomato: "トマト",
    leaf: "若葉",
    ocean: "海",
    amber: "琥珀",
    phosphor: "レーダー",
    crystal: "液晶",
    afterglow: "ゲーム",
  },
  language: "言語",
  languages: { system: "端末に合わせる", en: "English", ja: "日本語" },
  focus: {
    title: "タイマー",
    breakLength: "休憩の長さ",
    noBreak: "なし",
    every: "{{count}}セッションごと",
    longBreakLength: "長い休憩の長さ",
    goal: "1日の目標",
    keepScreenOn: "画面をつけたままにする",
    keepScreenOnDetail: "タイマーの表示中",
  },
  help: "ヘルプ",
  support: "サポートに連絡",
  supportSubject: "Ripen {{version}}",
  about: "このアプリについて",
  version: "バージョン{{version}}",
  promise: "アカウント・サーバー・データ収集なし",
};

export const data: Translation<typeof en.data> = {
  title: "データ",
  syncNow: "今すぐ同期",
  lastSync: "前回の同期：{{time}}",
  neverSynced: "iCloudとは未同期です",
  noCloud: "iCloudが必要です",
  exportBackup: "バックアップを書き出す",
  exportBackupDetail: "ラベル、セッション、記録を1つのファイルに",
  importBackup: "バックアップを読み込む",
  importBackupDetail: "今のデータにファイルの内容を統合",
  exportCsv: "セッションをCSVで書き出す",
  exportCsvDetail: "表計算ソフト用",
  delete: {
    typeWord: "確認のため{{word}}と入力",
    local: {
      title: "端末のデータを削除",
      question: "端末のデータを削除しますか？",
      body: "この端末のラベル、セッション、記録をすべて削除し、タイマーを止めます。同期もバックアップもしていないデータは完全に失われ、元には戻せません。",
      cloudStays: "iCloudにあるコピーは残ります。",
    },
    cloud: {
      title: "クラウドのデータを削除",
      question: "クラウドのデータを削除しますか？",
      body: "iCloudからRipenのコピーを削除します。元には戻せません。この端末のデータは残り、どの端末からでも次に同期すると再びアップロードされます。",
    },
  },
  import: {
    question: "このバックアップを読み込みますか？",
    action: "読み込む",
    keeps: "何も削除されず、より新しい編集はそのまま残ります。",
    nothingNew:
      "このファイルの内容はすべて取り込み済みです。変更はありません。",
  },
  amounts: {
    separator: "、",
    labels_other: "ラベル{{count, number}}件",
    sessions_other: "セッション{{count, number}}件",
    records_other: "記録{{count, number}}件",
  },
  planned: {
    added: "{{amounts}}を追加します。",
    changed: "{{amounts}}を更新します。",
    deleted: "{{amounts}}を削除します。",
  },
  done: {
    added: "{{amounts}}を追加しました。",
    changed: "{{amounts}}を更新しました。",
    deleted: "{{amounts}}を削除しました。",
  },
  progress: {
    starting: "処理中…",
    pulling: "iCloudからダウンロード中：{{count, number}}件…",
    pushing: "iCloudへアップロード中…",
    reading: "データを読み込み中…",
    checking: "ファイルを確認中…",
    saving: "保存中…",
  },
  outcome: {
    synced: "同期が完了しました",
    imported: "バックアップを読み込みました",
    upToDate: "すべて最新の状態でした。",
    uploaded_other: "{{count, number}}件をアップロードしました。",
    skipped_other:
      "iCloud上の読み込めない{{count, number}}件をスキップしました。",
    exported: "ファイルを保存しました。",
    localDeleted: "端末のデータを削除しました。",
    cloudDeleted: "クラウドのデータを削除しました。",
  },
  failed: {
    unavailable: "クラウドを利用できません。しばらくしてからお試しください",
    signedOut:
      "同期するにはiCloudへのサインインが必要です。「設定」アプリの一番上からサインインし、RipenにiCloudの使用を許可してください。",
    restricted:
      "この端末では、スクリーンタイムか管理プロファイルによってiCloudが制限されています。",
    full: "iCloudのストレージがいっぱいです。「設定」アプリで空きを作ってから、もう一度同期してください。",
    unsupported:
      "同期はiCloudを使うため、Androidでは利用できません。コピーを残すにはバックアップを書き出してください。",
    conflict: "別の端末が同期中です。終わってから、もう一度お試しください。",
    newerFormat:
      "iCloudに新しいバージョンのデータがあります。アプリを更新してから同期してください。",
    storage:
      "端末での読み書きに失敗したため、端末のデータは変更されていません。空き容量を確認して、もう一度お試しください。",
  },
  refused: {
    title: "読み込みを中止しました",
    tooLarge: "ファイルが上限の{{limit}} MBを超えています。",
    unreadable:
      "ファイルを開けませんでした。端末に保存してから、もう一度お試しください。",
    empty: "ファイルが空です。",
    notUtf8:
      "UTF-8のテキストではありません。Ripenのバックアップを選ぶか、UTF-8で保存し直してください。",
    cutOff:
      "ファイルが途中で切れているか、JSONとして壊れています。書き出しかコピーをやり直してください。",
    foreign: "Ripenのバックアップではありません。",
    newer:
      "新しいバージョンのRipenで作られたバックアップです。先にアプリを更新してください。",
    badField: "ファイルの「{{field}}」がないか、正しくありません。",
    impossible:
      "{{position}}番目の{{entry}}の「{{field}}」がないか、ありえない値です：{{value}}",
    limits: {
      name: "名前は1〜{{max}}文字です。",
      title: "タイトルは{{max}}文字までです。",
      splits: "スプリットは{{max}}件までです。",
      plannedMinutes: "セッションは1〜{{max}}分です。",
    },
    entries: { labels: "ラベル", sessions: "セッション", records: "記録" },
  },
};
