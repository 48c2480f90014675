import { type Database, hasTable } from "@server/adapters/database";

/** What the data depends on outside the database. */
interface Facts {
  /** The map that it was last served on. 0.1.0 recorded none. */
  map: { name: string };
  /** The key of a file in the photo store that its servers share. */
  photoMarker: string;
  /** The S3_URL at which a starting server last saw the photos, if any. */
  photoBucket: string | null;
}

export async function readFact<Name extends keyof Facts>(db: Database, name: Name): Promise<Facts[Name] | undefined> {
  const row = await db.selectFrom("installation").select("value").where("name", "=", name).executeTakeFirst();
  return row && JSON.parse(row.value);
}

/** A backup reads the data as it is, which may be from before there were any facts. */
export const hasFacts = (db: Database): Promise<boolean> => hasTable(db, "installation");

export async function writeFact<Name extends keyof Facts>(db: Database, name: Name, fact: Facts[Name]): Promise<void> {
  const value = JSON.stringify(fact);
  await db
    .insertInto("installation")
    .values({ name, value })
    .onConflict((conflict) => conflict.column("name").doUpdateSet({ value }))
    .execute();
}

/** If servers start together, the first value written wins. */
export async function proposeFact<Name extends keyof Facts>(
  db: Database,
  name: Name,
  fact: Facts[Name],
): Promise<void> {
  await db
    .insertInto("installation")
    .values({ name, value: JSON.stringify(fact) })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}
