import type { Position } from "@wassertrupp/domain/geo";
import { sql, type RawBuilder } from "kysely";
import { arrayLiteral } from "../db/batches";

const PER_ROW = 10_000;

/** Numbers the squares of a hundredth of a degree, row by row. */
export function kilometerOf({ lat, lon }: Position): number {
  return Math.floor(lat * 100) * PER_ROW + Math.floor(lon * 100);
}

/** Each `square` once, with a `box` that overlaps its neighbours by at least six metres. */
export function boxesOf(squares: (number | undefined)[]): RawBuilder<unknown> {
  return sql`
    unnest(${arrayLiteral([...new Set(squares)])}::int[]) as square cross join st_expand(
      st_point((square % ${PER_ROW} + 0.5) / 100, (square / ${PER_ROW} + 0.5) / 100, 4326), 0.0051
    ) as box`;
}
