import { dropDatabase } from './connection';
import { checkIntegrity, safetyCopyOf } from './migrate';
import type { Session } from './session';

export type Upkeep = {
  /** Reads the whole file, and throws if it is damaged. A sound one needs no safety copy. */
  checkUp(): Promise<void>;
  close(): Promise<void>;
};

export function upkeep({ exclusive }: Session, name: string): Upkeep {
  return {
    checkUp: () =>
      exclusive(async (connection) => {
        await checkIntegrity(connection, 'quick_check');
        await dropDatabase(safetyCopyOf(name));
      }),

    close: () => exclusive((connection) => connection.close()),
  };
}
