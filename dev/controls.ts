import * as v from "valibot";

import { encodeEntry } from "../src/core/sync/cloudFormat";
import { FocusTimerSchema, IDLE_FOCUS } from "../src/models/FocusTimer";
import {
  ENTRY_KINDS,
  type EntryKind,
  type UserData,
  UserDataSchema,
} from "../src/models/UserData";
import { asChange } from "./asChange";
import { fontScale } from "./browser/largeText";
import {
  cloudShelf,
  database,
  handedOff,
  services,
  widgetPayload,
} from "./browser/services";
import { sampleHistory, type SampleSize } from "./sampleHistory";
import type { Cell } from "./standIns/cell";

/** Like UserData, but a session may be running. */
type Data = Record<EntryKind, object[]>;

const { repository, alerts, billing, cloud, clock } = services;

function setterOf<Value>(cell: Cell<Value>): (value: Value) => Promise<void> {
  return async (value) => cell.set(value);
}

async function load(data: Data): Promise<void> {
  const session = data.sessions.find(
    (each) => "status" in each && each.status === "running",
  );
  const finished = v.parse(UserDataSchema, {
    ...data,
    sessions: data.sessions.filter((each) => each !== session),
  });
  await repository.write({
    erase: "contentAndTombstones",
    documents: {
      focusTimer: session
        ? v.parse(FocusTimerSchema, {
            phase: "running",
            session,
            ordinal: 1,
            pausedMs: 0,
            pausedAtEpochMs: null,
          })
        : IDLE_FOCUS,
    },
    ...asChange(finished),
  });
}

async function dump(): Promise<Data> {
  const [{ documents }, data] = await Promise.all([
    repository.open(),
    repository.readEntries(ENTRY_KINDS),
  ]);
  if (documents.focusTimer.phase !== "running") {
    return data;
  }
  const { session } = documents.focusTimer;
  const running = {
    ...session,
    endedAt: null,
    actualSeconds: 0,
    status: "running",
    updatedAt: session.startedAt,
    deleted: false,
  };
  return { ...data, sessions: [...data.sessions, running] };
}

/** Stores the entries unchecked, as a real cloud would. */
async function loadCloud(data: UserData): Promise<void> {
  await cloudShelf.clear();
  await cloudShelf.add(
    ENTRY_KINDS.flatMap((kind) =>
      data[kind].map((entry) => encodeEntry(kind, entry, "1")),
    ),
  );
}

async function dumpCloud(): Promise<Data> {
  const items = [...(await cloudShelf.read()).values()];
  const entriesOf = (kind: EntryKind): object[] =>
    items
      .filter(({ name }) => name.startsWith(kind))
      .map(({ json }) => JSON.parse(json).entry);
  return {
    labels: entriesOf("labels"),
    sessions: entriesOf("sessions"),
    records: entriesOf("records"),
  };
}

/** `window.ripen`: how tests and scripts set the preview up and look into it. */
export const controls = {
  load,
  dump,
  loadCloud,
  dumpCloud,
  loadSample: (size: SampleSize) => load(sampleHistory(size, clock)),
  /** Unchecked, and past the repository. */
  storeRows: (rows: Record<string, string>) => database.setMany(rows),
  setCloud: setterOf(cloud.mode),
  setMember: setterOf(billing.isMember),
  setStore: setterOf(billing.mode),
  setAlertPermission: setterOf(alerts.setting),
  setFontScale: setterOf(fontScale),
  alerts: async () => alerts.pending().map(({ at }) => ({ at })),
  firedAlerts: async () => alerts.fired(),
  widget: async () => widgetPayload.get(),
  handedOff: async () => handedOff.get(),
};

declare global {
  interface Window {
    ripen: typeof controls;
  }
}
