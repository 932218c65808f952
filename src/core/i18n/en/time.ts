export const time = {
  am: "AM",
  pm: "PM",
  withPeriod: "{{digits}} {{period}}",
  hourWithPeriod: "{{hour}} {{period}}",
  dateTime: "{{date}}, {{time}}",
  minutes: "{{minutes}} min",
  hours: "{{hours}} h",
  hoursMinutes: "{{hours}} h {{minutes}} min",
  /** date-fns patterns. */
  patterns: {
    full: "EEEE, MMMM d, y",
    weekdayAndDate: "EEEE, MMMM d",
    shortWeekdayAndDate: "EEE, MMM d, y",
    medium: "MMM d, y",
    short: "MMM d",
    weekStart: "MMM d",
    weekEnd: "MMM d, y",
    monthAndYear: "MMMM y",
    year: "y",
    shortMonth: "MMM",
    shortWeekday: "EEE",
  },
};
