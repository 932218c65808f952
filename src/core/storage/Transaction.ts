import type * as v from "valibot";

import { parseJsonAs } from "../util/json";
import type { DamagedPart } from "./Repository";
import { REMOVED, type RowStore } from "./rowStore";

export interface DamagedEntry {
  part: DamagedPart;
  key: string;
  text: string;
}

export const SET_ASIDE_PREFIX = "aside/";

/** Reads rows and collects writes, to store them all in one atomic step. */
export class Transaction {
  private readonly staged = new Map<string, string>();

  constructor(
    private readonly store: RowStore,
    /** Unreadable entries that no write has set aside yet, by their text. */
    readonly damaged: Map<string, DamagedEntry>,
  ) {}

  get hasWrites(): boolean {
    return this.staged.size > 0;
  }

  /** An absent row reads as an empty text. */
  async readTexts(keys: string[]): Promise<string[]> {
    const unstaged = keys.filter((key) => !this.staged.has(key));
    const stored =
      unstaged.length > 0 ? await this.store.getMany(unstaged) : {};
    return keys.map((key) => this.staged.get(key) ?? stored[key] ?? REMOVED);
  }

  async listKeys(): Promise<string[]> {
    return [
      ...new Set([...(await this.store.getAllKeys()), ...this.staged.keys()]),
    ];
  }

  /** An unreadable row is set aside and reads as absent. */
  parse<Value>(
    row: DamagedEntry,
    schema: v.GenericSchema<unknown, Value>,
  ): Value | undefined {
    if (row.text === REMOVED) {
      return undefined;
    }
    const value = parseJsonAs(schema, row.text);
    if (value === undefined) {
      this.setAside(row);
      this.remove(row.key);
    }
    return value;
  }

  put(key: string, value: unknown): void {
    this.staged.set(key, JSON.stringify(value));
  }

  remove(key: string): void {
    this.staged.set(key, REMOVED);
  }

  setAside(entry: DamagedEntry): void {
    this.damaged.set(`${entry.key} ${entry.text}`, entry);
  }

  async commit(): Promise<void> {
    await this.stageDamaged();
    await this.store.setMany(Object.fromEntries(this.staged));
    const removed = [...this.staged.keys()].filter(
      (key) => this.staged.get(key) === REMOVED,
    );
    // The change is already stored: a row left behind is empty, and reads as absent.
    await this.store.removeMany(removed).catch(() => undefined);
  }

  private async stageDamaged(): Promise<void> {
    if (this.damaged.size === 0) {
      return;
    }
    const taken = new Set(await this.listKeys());
    let serial = 0;
    for (const { key, text } of this.damaged.values()) {
      let asideKey: string;
      do {
        asideKey = `${SET_ASIDE_PREFIX}${++serial}/${key}`;
      } while (taken.has(asideKey));
      this.staged.set(asideKey, text);
    }
  }
}
