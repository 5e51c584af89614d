import migrations from '@/drizzle/migrations.json';

export const RELEASED = [...migrations];

const latest = (pattern: RegExp): string => RELEASED.join('\n').match(pattern)!.at(-1)!;

/** Rebuilds `trip` in drizzle-kit's way, with the pragmas that a transaction ignores. */
export const REBUILD_TRIP = `
  PRAGMA foreign_keys=OFF;
  ${latest(/CREATE TABLE `(__new_)?trip` [^;]+;/g).replace(/`\w+`/, '__new_trip')}
  INSERT INTO __new_trip SELECT * FROM trip;
  DROP TABLE trip;
  ALTER TABLE __new_trip RENAME TO trip;
  PRAGMA foreign_keys=ON;
  ${latest(/CREATE UNIQUE INDEX `trip_cover`[^;]+;/g)}`;

/** Updates the app to a release that has these further migrations. With none, takes it back. */
export function installRelease(...further: string[]): void {
  migrations.splice(0, Infinity, ...RELEASED, ...further);
}
