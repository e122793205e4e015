import type { Migration } from "kysely";
import * as places from "./0001-places";
import * as accounts from "./0002-accounts";
import * as sources from "./0003-sources";
import * as reports from "./0004-reports";
import * as transfer from "./0005-transfer";
import * as origins from "./0006-origins";
import * as references from "./0007-references";

export const migrations: Record<string, Migration> = {
  "0001-places": places,
  "0002-accounts": accounts,
  "0003-sources": sources,
  "0004-reports": reports,
  "0005-transfer": transfer,
  "0006-origins": origins,
  "0007-references": references,
};
