export const settings = {
  appearance: "Appearance",
  theme: "Theme",
  themes: { system: "System", light: "Light", dark: "Dark" },
  digitTheme: "Digit theme",
  digitThemes: {
    ink: "Ink",
    tomato: "Tomato",
    leaf: "Leaf",
    ocean: "Ocean",
    amber: "Amber",
    phosphor: "Radar",
    crystal: "LCD",
    afterglow: "Arcade",
  },
  language: "Language",
  languages: { system: "Same as the device", en: "English", ja: "日本語" },
  focus: {
    title: "Timers",
    breakLength: "Break length",
    noBreak: "None",
    every: "After every {{count}} sessions",
    longBreakLength: "Long break length",
    goal: "Daily goal",
    keepScreenOn: "Keep the screen on",
    keepScreenOnDetail: "While a timer is showing",
  },
  help: "Help",
  support: "Contact support",
  supportSubject: "Ripen {{version}}",
  about: "About",
  version: "Version {{version}}",
  promise: "No account, no server, no data collected.",
};

export const data = {
  title: "Data",
  syncNow: "Sync now",
  lastSync: "Last synced {{time}}",
  neverSynced: "Never synced with iCloud",
  noCloud: "Needs iCloud",
  exportBackup: "Export backup",
  exportBackupDetail: "Labels, sessions and records in one file",
  importBackup: "Import backup",
  importBackupDetail: "Merges a file into what you have",
  exportCsv: "Export sessions as CSV",
  exportCsvDetail: "For a spreadsheet",
  delete: {
    typeWord: "Type {{word}} to confirm",
    local: {
      title: "Delete local data",
      question: "Delete local data?",
      body: "This removes every label, session and record from this device, and stops both timers. Anything not synced or backed up is lost for good. This cannot be undone.",
      cloudStays: "A copy in your iCloud stays there.",
    },
    cloud: {
      title: "Delete cloud data",
      question: "Delete cloud data?",
      body: "This removes Ripen’s copy from your iCloud and cannot be undone. Data on this device stays, and a later sync from any device uploads again.",
    },
  },
  import: {
    question: "Import this backup?",
    action: "Import",
    keeps: "Nothing is deleted, and your newer edits stay.",
    nothingNew:
      "You already have everything in this file. Nothing will change.",
  },
  amounts: {
    separator: ", ",
    labels_one: "{{count, number}} label",
    labels_other: "{{count, number}} labels",
    sessions_one: "{{count, number}} session",
    sessions_other: "{{count, number}} sessions",
    records_one: "{{count, number}} record",
    records_other: "{{count, number}} records",
  },
  planned: {
    added: "Adds {{amounts}}.",
    changed: "Changes {{amounts}}.",
    deleted: "Deletes {{amounts}}.",
  },
  done: {
    added: "Added {{amounts}}.",
    changed: "Changed {{amounts}}.",
    deleted: "Deleted {{amounts}}.",
  },
  progress: {
    starting: "Working…",
    pulling: "Downloading from iCloud: {{count, number}} so far…",
    pushing: "Uploading to iCloud…",
    reading: "Reading your data…",
    checking: "Checking the file…",
    saving: "Saving…",
  },
  outcome: {
    synced: "Sync complete",
    imported: "Backup imported",
    upToDate: "Everything was already up to date.",
    uploaded_one: "Uploaded {{count, number}} item.",
    uploaded_other: "Uploaded {{count, number}} items.",
    skipped_one: "Skipped {{count, number}} unreadable item in iCloud.",
    skipped_other: "Skipped {{count, number}} unreadable items in iCloud.",
    exported: "The file is saved.",
    localDeleted: "Local data is deleted.",
    cloudDeleted: "Cloud data is deleted.",
  },
  failed: {
    unavailable: "Cloud unavailable — try again later",
    signedOut:
      "Sign in to iCloud to sync: open the Settings app, tap Sign in at the top, and allow Ripen to use iCloud.",
    restricted:
      "iCloud is restricted on this device, by Screen Time or a management profile.",
    full: "Your iCloud storage is full. Free some space in the Settings app, then sync again.",
    unsupported:
      "Cloud sync uses iCloud, and is unavailable on Android. Export a backup to keep a copy.",
    conflict:
      "Another device is syncing right now. Try again when it has finished.",
    newerFormat:
      "Your iCloud holds data from a newer Ripen. Update the app, then sync again.",
    storage:
      "Ripen couldn’t read or write on this device, so your data here is unchanged. Check your free storage and try again.",
  },
  refused: {
    title: "Nothing was imported",
    tooLarge: "The file is over the limit of {{limit}} MB.",
    unreadable:
      "The file couldn’t be opened. Save it to this device and try again.",
    empty: "The file is empty.",
    notUtf8:
      "The file is not UTF-8 text. Choose a Ripen backup, or save this one again as UTF-8.",
    cutOff:
      "The file is cut off, or is no longer valid JSON. Export or copy it again.",
    foreign: "This file is not a Ripen backup.",
    newer: "A newer version of Ripen made this backup. Update the app first.",
    badField: "The file’s “{{field}}” is missing or invalid.",
    impossible:
      "{{entry}} {{position}} in the file has a missing or impossible value for “{{field}}”: {{value}}",
    limits: {
      name: "A name has 1 to {{max}} characters.",
      title: "A title has at most {{max}} characters.",
      splits: "A record has at most {{max}} splits.",
      plannedMinutes: "A session lasts 1 to {{max}} minutes.",
    },
    entries: { labels: "Label", sessions: "Session", records: "Record" },
  },
};
