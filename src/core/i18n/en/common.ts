export const common = {
  appName: "Ripen",
  back: "Back",
  cancel: "Cancel",
  close: "Close",
  delete: "Delete",
  dismiss: "Dismiss",
  done: "Done",
  loading: "Loading",
  off: "Off",
  retry: "Retry",
  save: "Save",
  undo: "Undo",
  tooLong: "Use {{max}} characters or fewer.",
  locked: "{{name}}, locked",
  notFound: {
    title: "Not found",
    body: "This link leads to nothing in Ripen. It may be mistyped, or its item was deleted.",
    action: "Go back",
  },
};

export const tabs = {
  Clock: "Clock",
  Focus: "Focus",
  Stopwatch: "Stopwatch",
  Settings: "Settings",
  running: "{{tab}}, running",
};

export const faults = {
  write:
    "Couldn’t save that, so nothing changed. Check your free storage and try again.",
  link: "No app on this device could open that.",
  alerts: "Couldn’t set the alerts. The timer still runs.",
  read: {
    title: "Couldn’t read your data",
    body: "Nothing was lost. Try again in a moment.",
  },
  crash: {
    title: "Something went wrong",
    body: "Your timers and history are safe.",
  },
  newerStore: {
    title: "Update Ripen",
    body: "Your data was saved by a newer version of Ripen. It is untouched, and opens once you update.",
  },
  damage: {
    title: "Some data couldn’t be read",
    body: "Ripen set the unreadable entries aside and opened everything else. They were part of:",
    parts: {
      settings: "Settings",
      face: "The clock face",
      entitlement:
        "The subscription status, which Ripen asks the store for again",
      focusPrefs: "Focus settings",
      focusTimer: "The focus timer",
      stopwatch: "The run on the stopwatch",
      labels: "Labels",
      sessions: "Focus sessions",
      records: "Stopwatch records",
      tombstones: "The list of deleted items",
      parcel:
        "An import, sync or deletion that was cut short. Please repeat it.",
      index: "An index, now rebuilt with nothing lost",
    },
  },
};
