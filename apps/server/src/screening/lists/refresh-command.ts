import { audited, inColumns } from '../../platform/cli';
import { listProblems } from './current-lists';
import { LISTS } from './publishers';
import { listStates, refreshLists } from './refresh';

export const refreshSanctions = audited({
  name: 'refresh-sanctions',
  description: 'read every sanctions list again, and show where each stands',
  routine: true,
  configure: (command) =>
    command.option(
      '--accept-removals',
      'take a list that has shrunk by over a tenth, and drop one that has left the folder',
    ),
  async run(open, _args, { acceptRemovals = false }) {
    const context = await open();
    if (context.config.SANCTIONS_SOURCE === undefined) {
      throw new Error('The sandbox screens nobody unless SANCTIONS_SOURCE is set');
    }
    const failures = await refreshLists(context, { force: true, acceptRemovals });
    const problems = [...failures, ...(await listProblems(context))];
    const states = await context.db.rows(listStates);
    const lists = states.map(({ id, nameCount, goodUntil }) => ({ id, nameCount, goodUntil }));
    const rows = LISTS.map(({ id }) => {
      const list = lists.find((each) => each.id === id);
      if (!list) return [id, 'not in the folder'];
      return [id, String(list.nameCount), list.goodUntil?.toISOString() ?? ''];
    });
    return {
      ok: problems.length === 0,
      data: { lists, problems },
      record: { lists, acceptRemovals },
      text: [inColumns([['List', 'Names', 'Good until'], ...rows]), ...problems].join('\n'),
    };
  },
});
