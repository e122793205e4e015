import type { AccountTables } from "../accounts/tables";
import type { MemberTables } from "../members/tables";
import type { MunicipalityTables } from "../municipalities/tables";
import type { ReportTables } from "../reports/tables";
import type { SourceTables } from "../sources/tables";
import type { StreetTables } from "../streets/tables";
import type { SyncTables } from "../sync/tables";

export type Tables = AccountTables &
  MemberTables &
  MunicipalityTables &
  ReportTables &
  SourceTables &
  StreetTables &
  SyncTables;
