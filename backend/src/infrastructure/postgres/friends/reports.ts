import type { Db } from "../core/connection"

export type Report = {
  id: string
  created_at: string
  reason: string
  reporter: string | null
  reported: string | null
  reported_email: string
}

export function listReports(db: Db): Promise<Report[]> {
  return db
    .selectFrom("reports")
    .innerJoin("users as reporter", "reporter.id", "reporter_id")
    .innerJoin("users as reported", "reported.id", "reported_id")
    .select([
      "reports.id",
      "reports.created_at",
      "reason",
      "reporter.handle as reporter",
      "reported.handle as reported",
      "reported.email as reported_email",
    ])
    .orderBy("reports.created_at")
    .execute()
}

export async function deleteReport(db: Db, id: string): Promise<boolean> {
  const { numDeletedRows } = await db
    .deleteFrom("reports")
    .where("id", "=", id)
    .executeTakeFirstOrThrow()
  return numDeletedRows > 0
}
