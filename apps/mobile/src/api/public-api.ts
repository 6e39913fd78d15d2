import type { paths } from '@mca/core/api';
import createClient from 'openapi-fetch';

import { SERVER_ADDRESS } from '../platform/server-address';
import { askServer, toInit } from './transport';

/** For routes that need no token. */
export const publicApi = createClient<paths>({
  baseUrl: SERVER_ADDRESS,
  fetch: async (request) => askServer(request.url, await toInit(request)),
});
