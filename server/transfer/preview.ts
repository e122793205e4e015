import { createHash } from "node:crypto";
import type { Difference, ImportPreview, Remark } from "@wassertrupp/domain/schemas/transfer";
import { SKIP_REASONS, WARNINGS } from "@wassertrupp/domain/transfer";
import type { Step } from "./plan";

const MAX_POINTS = 5000;

function labelOf({ entry, stored }: Step): string {
  return stored?.values.name ?? entry.values.name ?? entry.osmId ?? entry.values.ref ?? "";
}

function differences(steps: Step[], kind: "changes" | "corrections"): Difference[] {
  return steps
    .filter((step) => step[kind]?.length)
    .flatMap((step) =>
      step[kind]!.map((field) => ({
        row: step.entry.row,
        label: labelOf(step),
        field,
        stored: step.stored?.values[field],
        file: step.entry.values[field],
      })),
    );
}

function remarksByReason(steps: Step[]): Remark[][] {
  const groups = new Map([...SKIP_REASONS, ...WARNINGS].map((reason) => [reason, [] as Remark[]]));
  for (const step of steps) {
    const { row, skip, warnings } = step.entry;
    for (const finding of skip ? [skip] : warnings)
      groups.get(finding.reason)?.push({ row, label: labelOf(step), ...finding });
  }
  return [...groups.values()].filter((group) => group.length > 0);
}

/** An even sample where there are many: enough to see that the list lies where it should. */
function pointsOf(steps: Step[]): ImportPreview["points"] {
  const taken = steps.filter(({ outcome }) => outcome !== "skipped");
  const every = Math.ceil(taken.length / MAX_POINTS);
  return taken
    .filter((_, index) => index % every === 0)
    .map(({ write, stored }) => (write ?? stored)!.values)
    .filter(({ deleted }) => !deleted)
    .map(({ type, position }) => ({ type, lat: position.lat, lon: position.lon }));
}

/** Sums a plan up, with at most `listLength` items in each list. */
export function previewOf(steps: Step[], listLength: number): ImportPreview {
  const counts = { new: 0, changed: 0, unchanged: 0, skipped: 0 };
  for (const { outcome } of steps) counts[outcome]++;
  const changes = differences(steps, "changes");
  const corrections = differences(steps, "corrections");
  const shorten = <Item>(items: Item[]): { total: number; first: Item[] } => ({
    total: items.length,
    first: items.slice(0, listLength),
  });
  return {
    counts,
    remarks: remarksByReason(steps).map(shorten),
    changes: shorten(changes),
    corrections: shorten(corrections),
    points: pointsOf(steps),
    fingerprint: createHash("sha256")
      .update(JSON.stringify([counts, changes, corrections]))
      .digest("base64url"),
  };
}
