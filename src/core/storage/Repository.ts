import type { Documents } from "../../models/Documents";
import type { Tombstone } from "../../models/fields";
import type { FocusLabel } from "../../models/FocusLabel";
import type { FocusSession, SessionEntry } from "../../models/FocusSession";
import type {
  RecordEntry,
  RecordSummary,
  StopwatchRecord,
} from "../../models/StopwatchRecord";
import type { EntryKind, UserData } from "../../models/UserData";
import type { Day, Month } from "../time/days";

/** `before` is the stored version, if any. It tells the store where to look. */
export interface Revision<After, Before = After> {
  before?: Before;
  after: After;
}

/** Everything that one user action changes. It is stored whole or not at all. */
export interface Change {
  /** Applied first. "content" keeps the session and record tombstones. */
  erase?: "content" | "contentAndTombstones";
  documents?: Partial<Documents>;
  labels?: FocusLabel[];
  sessions?: Revision<SessionEntry>[];
  /** An ended session that is running again. It leaves history without a tombstone. */
  resumedSession?: FocusSession;
  records?: Revision<
    RecordEntry,
    RecordSummary | StopwatchRecord | Tombstone
  >[];
}

export interface LaunchData {
  documents: Documents;
  /** Archived and deleted ones too. */
  labels: FocusLabel[];
}

/** What an unreadable entry was part of. An "index" is rebuilt, so nothing is lost. */
export type DamagedPart =
  keyof Documents | EntryKind | "tombstones" | "parcel" | "index";

export class NewerFormatError extends Error {}

export interface Repository {
  /** Rejects with NewerFormatError, and writes nothing, if a later Ripen made the store. */
  open(): Promise<LaunchData>;
  /** The finished sessions that started in these months, without tombstones. */
  readSessions(months: Month[]): Promise<FocusSession[]>;
  /** The days with a completed session, in order. Reads no sessions. */
  readFocusDays(): Promise<Day[]>;
  /** The labels that finished sessions point to. Reads no sessions. */
  readUsedLabelIds(): Promise<Set<string>>;
  /** Newest first, without tombstones. Reads no splits. */
  readRecordSummaries(): Promise<RecordSummary[]>;
  readRecord(id: string): Promise<StopwatchRecord | null>;
  /** The entries of these kinds, with tombstones. `onProgress` gets a share from 0 to 1. */
  readEntries(
    kinds: readonly EntryKind[],
    onProgress?: (share: number) => void,
  ): Promise<UserData>;
  write(change: Change): Promise<void>;
  /** Tells of each unreadable entry that was set aside. Returns a way to stop. */
  onDamage(listener: (part: DamagedPart) => void): () => void;
}
