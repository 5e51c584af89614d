// Metro compiles a catalog as it bundles it.
declare module '*.po' {
  import type { Messages } from '@lingui/core';

  export const messages: Messages;
}
