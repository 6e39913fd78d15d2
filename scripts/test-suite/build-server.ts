import type { TestProject } from 'vitest/node';

import { buildServer } from '../build/server';

/** Vitest's global set-up, for the tests that run the server or an operator command as a process. */
export default async function setUp(project: TestProject): Promise<void> {
  project.onTestsRerun(buildServer);
  await buildServer();
}
