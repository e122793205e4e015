import { metersBetween, type Position } from "@wassertrupp/domain/geo";
import type { ImportChoices, Question } from "@wassertrupp/domain/schemas/transfer";
import { isHydrant, type SourceType } from "@wassertrupp/domain/sources";
import { agree, numberKey, typeOf, type Entry, type Stored, type Values } from "./values";

/** Two surveys of one hydrant differ by less; neighbours rarely stand closer. */
const NEAR_METERS = 5;
/** Nothing else has room there, so even a new number or kind of hydrant is the same source. */
const SAME_SPOT_METERS = 0.5;
/** Further than this is no correction. It is likelier another village's list, counted from 1. */
const DOUBTFUL_METERS = 500;
/** A number that more sources share is a sheet's or a district's, and identifies none of them. */
const MAX_NAMESAKES = 20;

/** A source is recognised as it is now and as it was imported, before any correction. */
function versions({ values, imported }: Stored): Values[] {
  return imported === values ? [values] : [values, imported];
}

function metersApart({ values: { position } }: Entry, source: Stored): number {
  if (!position) return 0;
  return Math.min(
    ...versions(source).map((version) =>
      version.position ? metersBetween(position, version.position) : Infinity,
    ),
  );
}

function isOfKind(source: Stored, type: SourceType): boolean {
  return versions(source).some(
    (version) => version.type && isHydrant(version.type) === isHydrant(type),
  );
}

function isDoubtful(entry: Entry, source: Stored, choices: ImportChoices): boolean {
  const type = typeOf(entry, choices);
  return (
    metersApart(entry, source) > (!type || isOfKind(source, type) ? DOUBTFUL_METERS : NEAR_METERS)
  );
}

function standsAt(entry: Entry, source: Stored, choices: ImportChoices): boolean {
  const { ref } = entry.values;
  const type = typeOf(entry, choices);
  const meters = metersApart(entry, source);
  if (meters <= SAME_SPOT_METERS && !entry.values.type) return true;
  if (meters <= SAME_SPOT_METERS && type && isHydrant(type)) return isOfKind(source, type);
  const renumbered =
    choices.numbers !== "ignore" &&
    ref &&
    source.values.ref &&
    !agree("ref", entry.values, source.values);
  const sameType = !type || versions(source).some((version) => version.type === type);
  return sameType && meters <= (renumbered ? SAME_SPOT_METERS : NEAR_METERS);
}

type Key = string | number | undefined;

function indexBy(sources: Stored[], keysOf: (source: Stored) => Key[]): (key: Key) => Stored[] {
  const index = new Map<Key, Stored[]>();
  for (const source of sources)
    for (const key of new Set(keysOf(source))) {
      if (key && !index.has(key)) index.set(key, []);
      index.get(key)?.push(source);
    }
  return (key) => index.get(key) ?? [];
}

/** Squares of a ten-thousandth of a degree, which is at least 6 m in Germany. */
const SQUARES_PER_ROW = 1e6;
const AROUND = [-1, 0, 1].flatMap((row) =>
  [-1, 0, 1].map((column) => row * SQUARES_PER_ROW + column),
);
function squareOf({ lat, lon }: Position): number {
  return Math.floor(lat * 1e4) * SQUARES_PER_ROW + Math.floor(lon * 1e4);
}

function squaresOf(source: Stored): Key[] {
  return versions(source).map(({ position }) => position && squareOf(position));
}

function around({ values: { position } }: Entry, find: (key: Key) => Stored[]): Stored[] {
  return position ? AROUND.flatMap((offset) => find(squareOf(position) + offset)) : [];
}

function numberIn(municipalityId: string | undefined, { ref }: Values): Key {
  return ref && `${municipalityId} ${numberKey(ref)}`;
}

/** A withdrawn proposal is nobody's and stands in nobody's way, though its id stays taken. */
function withoutWithdrawn(entries: Entry[], candidates: Stored[]): Stored[] {
  const withdrawn = new Set(
    candidates
      .filter(({ values, municipalityId }) => values.deleted && !municipalityId)
      .map(({ id }) => id),
  );
  for (const entry of entries) if (entry.id && withdrawn.has(entry.id)) entry.id = undefined;
  return candidates.filter(({ id }) => !withdrawn.has(id));
}

/** Pairs rows with stored sources: by id, then OSM id or number, then type and position. */
export function matchEntries(
  entries: Entry[],
  stored: Stored[],
  choices: ImportChoices,
): { matches: Map<Entry, Stored>; question?: Question } {
  const sources = withoutWithdrawn(entries, stored);
  const matches = new Map<Entry, Stored>();
  const taken = new Set<Stored>();

  /** Pairs what is still free, the best pairs first, and returns the rows that it paired. */
  function pair(
    keysOf: (source: Stored) => Key[],
    candidates: (entry: Entry, find: (key: Key) => Stored[]) => Stored[],
  ): Entry[] {
    if (taken.size === sources.length) return [];
    const find = indexBy(
      sources.filter((source) => !taken.has(source)),
      keysOf,
    );
    const pairs = entries
      .filter((entry) => !entry.skip && !matches.has(entry))
      .flatMap((entry) =>
        candidates(entry, find).map((source) => ({
          entry,
          source,
          aside: Number(source.values.deleted || source.municipalityId !== entry.municipalityId),
          meters: metersApart(entry, source),
          unlike:
            Number(!agree("name", entry.values, source.values)) +
            Number(!agree("locationHint", entry.values, source.values)),
        })),
      )
      .sort((a, b) => a.aside - b.aside || a.meters - b.meters || a.unlike - b.unlike);

    return pairs.flatMap(({ entry, source }) => {
      if (matches.has(entry) || taken.has(source)) return [];
      matches.set(entry, source);
      taken.add(source);
      return entry;
    });
  }

  pair(
    ({ id }) => [id],
    ({ id }, find) => find(id),
  );
  pair(
    ({ osmId }) => [osmId],
    ({ osmId }, find) => find(osmId),
  );
  const byNumber = pair(
    (source) => versions(source).map((version) => numberIn(source.municipalityId, version)),
    (entry, find) => {
      const namesakes = find(numberIn(entry.municipalityId, entry.values));
      if (choices.numbers === "ignore" || namesakes.length > MAX_NAMESAKES) return [];
      // OSM holds the numbers of several owners, so there a doubtful match is none.
      return namesakes.filter((source) => !entry.osmId || !isDoubtful(entry, source, choices));
    },
  );
  pair(squaresOf, (entry, find) =>
    around(entry, find).filter((source) => standsAt(entry, source, choices)),
  );

  // In a list that was counted anew, a number now stands exactly where another source does.
  const moved = choices.numbers
    ? []
    : byNumber.filter((entry) => metersApart(entry, matches.get(entry)!) > NEAR_METERS);
  const findAll = indexBy(moved.length > 0 ? sources : [], squaresOf);
  const doubtful = moved.find(
    (entry) =>
      isDoubtful(entry, matches.get(entry)!, choices) ||
      (!entry.osmId &&
        around(entry, findAll).some((source) => metersApart(entry, source) <= SAME_SPOT_METERS)),
  );
  if (!doubtful) return { matches };
  const example = { row: doubtful.row, text: doubtful.values.ref! };
  return { matches, question: { about: "numbers", options: ["match", "ignore"], example } };
}

function looksOf({ type, position, ref, name, locationHint, deleted }: Values): Key {
  return (
    (position || ref) &&
    [type, position?.lat, position?.lon, ref, name, locationHint, deleted].join("|")
  );
}

/** Leaves out each row that repeats an earlier one. */
export function skipRepeats(entries: Entry[]): void {
  const firstRows = new Map<Key, number>();
  for (const entry of entries) {
    if (entry.skip) continue;
    const key = entry.id ?? looksOf(entry.values);
    const first = firstRows.get(key) ?? firstRows.get(entry.osmId);
    if (first) entry.skip = { reason: "duplicate", detail: String(first) };
    if (!first && key) firstRows.set(key, entry.row);
    if (!first && entry.osmId) firstRows.set(entry.osmId, entry.row);
  }
}
