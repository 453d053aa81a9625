import AsyncStorage from "@react-native-async-storage/async-storage";

import { parseOrNull } from "../../domain/records/json.js";
import { forbidsWriting, gaveDefaults } from "../../domain/records/problems.js";
import { COPIED_RECORDS, RECORDS } from "../../domain/records/records.js";
import { inTime } from "./inTime.js";
import { setAside } from "./setAside.js";
import { readSecondCopy, writeSecondCopy } from "./secondCopy";
import { storageKey } from "./storageKey.js";

const FORMAT_VERSION = 1;

const encode = (data) => JSON.stringify({ version: FORMAT_VERSION, data });

function decode(name, text) {
  const { defaults, salvage } = RECORDS[name];
  if (text === null) return { data: defaults, isMissing: true };

  const envelope = parseOrNull(text);
  if (envelope?.version > FORMAT_VERSION) return { data: defaults, problem: "newer" };

  const salvaged = envelope?.version === FORMAT_VERSION && salvage(envelope.data);
  if (!salvaged) return { data: defaults, problem: "corrupt", unusedText: text };

  const { data, damaged } = salvaged;
  if (damaged.length === 0) return { data };
  return { data, damaged, problem: "partial", unusedText: JSON.stringify(damaged) };
}

const read = (name, text) =>
  inTime(text).then(
    (stored) => decode(name, stored),
    () => ({ data: RECORDS[name].defaults, problem: "unreadable" }),
  );

/** A record that was missing or damaged in the key-value store, made good from its second copy. */
function withSecondCopy(name, record, copy) {
  // Writing the rest would hide the damage, and the next launch would overwrite the copy that can mend it.
  if (forbidsWriting(copy.problem)) return { ...record, problem: copy.problem };
  if (copy.isMissing || gaveDefaults(copy.problem)) return record.isMissing ? copy : record;
  return record.problem === "partial"
    ? { ...record, data: RECORDS[name].mend(record.data, record.damaged, copy.data) }
    : { data: copy.data, problem: "recovered", unusedText: record.unusedText };
}

const readKey = (name) => read(name, AsyncStorage.getItem(storageKey(name)));

/** Many never change the sort, so it counts as lost only along with the other settings. */
const mayBeLost = async (name) =>
  name !== "listPrefs" || (await readKey("reminderSettings")).isMissing;

/** { data, problem }. Writes nothing and never rejects. */
export async function peekRecord(name) {
  const record = await readKey(name);
  const needsCopy =
    COPIED_RECORDS.includes(name) &&
    (record.isMissing ? await mayBeLost(name) : record.unusedText !== undefined);
  return needsCopy ? withSecondCopy(name, record, await read(name, readSecondCopy(name))) : record;
}

/** As peekRecord, but first keeps a copy of whatever the next write would drop. */
export async function openRecord(name) {
  const record = await peekRecord(name);
  if (record.unusedText === undefined) return record;
  return inTime(setAside(name, record.unusedText)).then(
    () => record,
    () => ({ ...record, problem: "unreadable" }),
  );
}

export const writeRecord = (name, data) => AsyncStorage.setItem(storageKey(name), encode(data));

export const copyRecord = (name, data) => writeSecondCopy(name, encode(data));
