import type { Role } from "@wassertrupp/domain/accounts";
import { withDatabase } from "../admin/shell";
import type { Database } from "../db/database";
import { grantRole } from "./decisions";

async function appoint(db: Database, email: string, key: string, role: Role): Promise<void> {
  const user = await db
    .selectFrom("users")
    .select(["id", "emailConfirmed"])
    .where("email", "=", email)
    .executeTakeFirst();
  if (!user) throw new Error(`No account has the address ${email}. Register in the app first.`);
  if (!user.emailConfirmed)
    throw new Error(`${email} is not confirmed. Enter the mailed code in the app first.`);

  const town = await db
    .selectFrom("municipalities")
    .select("name")
    .where("id", "=", key)
    .executeTakeFirst();
  if (!town) throw new Error(`No imported municipality has the eight-digit key ${key}.`);

  await grantRole(db, user.id, key, role);
  console.log(`${email} is now ${role} of ${town.name} (${key}).`);
}

export function grant(email: string, key: string, role: Role): Promise<void> {
  return withDatabase((db) =>
    appoint(db, email.trim().toLowerCase(), key.replace(/\s/g, ""), role),
  );
}
