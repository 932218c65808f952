export const calendar = {
  previous: {
    day: "Previous day",
    week: "Previous week",
    month: "Previous month",
    year: "Previous year",
  },
  next: {
    day: "Next day",
    week: "Next week",
    month: "Next month",
    year: "Next year",
  },
  noFocus: "no focus",
  goalMet: "goal met",
  emptyMonth:
    "No completed sessions this month. Finish one on Focus, or tap a day to add it.",
};

export const timeline = {
  title: "Timeline",
  now: "Now, {{time}}",
  empty:
    "No completed sessions on this day. Tap + to add one that you didn’t time.",
  session: "{{name}}, {{times}}, {{length}}",
  future: "This day is still to come.",
  paused: "Paused for {{length}}",
  endsNextDay: "{{times}}, ends next day",
  endsLater: "{{times}}, ends {{date}}",
  edit: "Edit session",
  label: "Label",
  delete: "Delete session",
  confirmDelete: {
    title: "Delete this session?",
    body: "{{name}}, {{times}}. This cannot be undone.",
  },
  add: {
    title: "Add session",
    hour: "Start hour",
    minute: "Start minute",
    problems: {
      future: "A session can’t end in the future.",
      skippedTime: "The clocks skipped this time on that day. Choose another.",
      overlaps: "This overlaps {{name}}, {{times}}.",
      overlapsRunning: "This overlaps the running {{name}} session.",
    },
  },
};

export const insights = {
  title: "Insights",
  period: "Period",
  kinds: { week: "Week", month: "Month", year: "Year" },
  weekTitle: "{{first}} – {{last}}",
  total_one: "Total, in {{count, number}} session",
  total_other: "Total, in {{count, number}} sessions",
  dailyAverage: "Daily average",
  against: {
    week: "vs the week before",
    month: "vs the month before",
    year: "vs the year before",
  },
  againstSameDays: {
    week: "vs these days last week",
    month: "vs these days last month",
    year: "vs these days last year",
  },
  empty:
    "No completed sessions in this period. Charts appear after the first one.",
  byLabel: "By label",
  timeOfDay: "Time of day",
  timeOfDayChart: "Bar chart of focus time in each hour of the day",
  peakHour: "You focus most between {{from}} and {{to}}.",
  heatMap: {
    title: "Day by day",
    spoken_one: "Heat map: {{count}} day with focus, {{most}} at most",
    spoken_other: "Heat map: {{count}} days with focus, {{most}} at most",
  },
  days_one: "{{count, number}} day",
  days_other: "{{count, number}} days",
  streak: { current: "Current streak", longest: "Longest streak" },
};
