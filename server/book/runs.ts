import { LRUCache } from 'lru-cache';
import type { FullRecords, Presenter } from '../../utils/access/access';
import type { Kind } from '../../utils/model/book';
import type { Entry } from './EventBook';

const RECORDS_PER_RUN = 100;
/** Shorter, since the run that holds a reader's own membership is written for them alone. */
const MEMBERS_PER_RUN = 25;
const LONGEST_RUN_BYTES = 256 * 1024;
/** A shorter run costs less to write again than to keep. */
const WORTH_KEEPING_BYTES = 4096;

/** Runs of records as JSON, shared by all who see the same ones alike. An edit outdates only its own run. */
const written = new LRUCache<string, Buffer>({
  maxSize: 64 * 1024 * 1024,
  sizeCalculation: (bytes) => bytes.length,
});

/** A change goes to every socket at once, and is serialised once for them all. */
const thisTurn = new Map<string, string>();

export interface Run {
  entries: Entry[];
  bytes: number;
}

/** What comes before a run in its list. */
export type Opening = '[' | ',';

/** The chosen entries in runs. A run ends at the same place whoever is choosing, so that readers share most. */
export function runsOf(entries: Iterable<Entry>, isChosen: (entry: Entry) => boolean): Run[] {
  const runs: Run[] = [];
  let [passed, passedBytes] = [0, 0];
  let run: Run | undefined;
  for (const entry of entries) {
    const length = entry.kind === 'members' ? MEMBERS_PER_RUN : RECORDS_PER_RUN;
    if (passed++ % length === 0 || passedBytes > LONGEST_RUN_BYTES) [run, passedBytes] = [undefined, 0];
    passedBytes += entry.size;
    if (!isChosen(entry)) continue;
    if (!run) runs.push((run = { entries: [], bytes: 0 }));
    run.entries.push(entry);
    run.bytes += entry.size;
  }
  return runs;
}

/** Devices in a crowd each lack the newcomers from a different revision on, and still share most of these runs. */
export function runsOfChanges(kind: Kind, entries: Entry[]): Run[] {
  if (kind !== 'members') return runsOf(entries, () => true);
  const blocks = new Map<number, Entry[]>();
  for (const entry of entries) {
    const block = Math.floor(entry.revision / MEMBERS_PER_RUN);
    if (!blocks.get(block)?.push(entry)) blocks.set(block, [entry]);
  }
  return [...blocks.values()].flatMap((block) => runsOf(block, () => true));
}

/** Says which versions of which records these are, and how much of each is shown. */
function keyOf({ entries }: Run, opening: Opening, presenter: Presenter<Kind>): string {
  const key: (string | number)[] = [opening];
  let shownAs = '';
  for (const { serial, record } of entries) {
    const next = presenter.keyOf(record as FullRecords[Kind]);
    if (next !== shownAs) key.push((shownAs = next));
    key.push(serial);
  }
  return key.join();
}

/** Its records. One that is not `isShared` is of no use to the next reader. */
export function jsonOf(
  run: Run,
  opening: Opening,
  presenter: Presenter<Kind>,
  isShared: boolean,
): string | Buffer {
  const key = keyOf(run, opening, presenter);
  const known = run.bytes < WORTH_KEEPING_BYTES ? thisTurn.get(key) : written.get(key);
  if (known) return known;
  const shown = run.entries.map(({ record }) => presenter.show(record as FullRecords[Kind]));
  const json = opening + JSON.stringify(shown).slice(1, -1);
  if (!isShared) return json;
  if (run.bytes >= WORTH_KEEPING_BYTES) return written.set(key, Buffer.from(json)).get(key) ?? json;
  if (thisTurn.size === 0) setImmediate(() => thisTurn.clear());
  thisTurn.set(key, json);
  return json;
}
