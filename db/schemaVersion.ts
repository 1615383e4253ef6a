/** The number of the last migration. The server is built without their files, so a test compares. */
export const SCHEMA_VERSION = 9

export const APPLIED_VERSIONS_QUERY =
  "SELECT CAST(version AS INTEGER) AS version FROM schemaversion"

/** `appliedRows` is the result of APPLIED_VERSIONS_QUERY. */
export function listMissingVersions(appliedRows: { version: number | bigint }[]): number[] {
  const appliedVersions = appliedRows.map(({ version }) => Number(version))
  const versions = Array.from({ length: SCHEMA_VERSION }, (_, index) => index + 1)
  return versions.filter((version) => !appliedVersions.includes(version))
}
