import type { Translation } from "../catalogue";
import type * as en from "../en";

export const time: Translation<typeof en.time> = {
  am: "午前",
  pm: "午後",
  withPeriod: "{{period}}{{digits}}",
  hourWithPeriod: "{{period}}{{hour}}時",
  dateTime: "{{date}} {{time}}",
  minutes: "{{minutes}}分",
  hours: "{{hours}}時間",
  hoursMinutes: "{{hours}}時間{{minutes}}分",
  patterns: {
    full: "y年M月d日 EEEE",
    weekdayAndDate: "M月d日 EEEE",
    shortWeekdayAndDate: "y年M月d日(EEE)",
    medium: "y年M月d日",
    short: "M月d日",
    weekStart: "y年M月d日",
    weekEnd: "M月d日",
    monthAndYear: "y年M月",
    year: "y年",
    shortMonth: "M月",
    shortWeekday: "EEE",
  },
};
