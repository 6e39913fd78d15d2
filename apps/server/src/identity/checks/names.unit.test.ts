import { expect, it } from 'vitest';

import { agreesWith } from './names';

it.each([
  ['ROBIN JAMES VALE', 'Robin Vale', true],
  ['SOREN OBRIEN LOPEZ', 'Søren O’Brien-López', true],
  ['WEI WANG', 'Wang Wei', true],
  ['OLGA IVANOVA', 'Ольга Иванова', true],
  ['SUKARNO', 'Sukarno', true],
  ['ROBIN JAMES VALE', 'Robin James', false],
  ['ROBIN VALE', 'Robin', false],
  ['ROBIN VALE', 'Robyn Vale', false],
  ['ROBIN VALE', 'Robin Vale Tax Office', false],
  ['ROBIN VALE', '...', false],
])('a document of %s and an account of %s: %s', (document, account, agrees) => {
  expect(agreesWith(document, account)).toBe(agrees);
});
