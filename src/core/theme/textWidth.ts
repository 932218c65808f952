import { sumBy } from "../util/numbers";

/** For a column that is sized before its text is drawn. Japanese characters are square. */
export function estimateWidest(texts: string[], fontSize: number): number {
  const emsOf = (text: string): number =>
    sumBy([...text], (character) => (character > "ÿ" ? 1 : 0.6));
  return Math.max(...texts.map(emsOf)) * fontSize;
}
