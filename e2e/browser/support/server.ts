import { tsImport } from 'tsx/esm/api';
import type * as ServerSupport from '../../../server/test/support';

export type { Person, TestServer } from '../../../server/test/support';

// The server's source is written for a bundler, and Playwright's loader can't read its JSON imports.
export const {
  anArea,
  eventually,
  ok,
  pullAll,
  saveCompleted,
  saveDraft,
  startGateway,
  startTestServer,
}: typeof ServerSupport = await tsImport('../../../server/test/support/index.ts', import.meta.url);
