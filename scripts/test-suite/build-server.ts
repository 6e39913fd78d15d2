import { buildServer } from '../build/server';

/** Vitest's own type would bring the browser's types into the server's check. */
interface TestProject {
  onTestsRerun(handler: () => Promise<void>): void;
}

/** Vitest's global set-up, for the tests that run the server or an operator command as a process. */
export default async function setUp(project: TestProject): Promise<void> {
  project.onTestsRerun(buildServer);
  await buildServer();
}
