import type { Endpoints } from './endpoint';
import { idParam } from './fields';

export const reports = {
  getProofOfPayment: {
    method: 'GET',
    path: '/v1/payments/{id}/proof',
    summary: 'Download what is known of a payment, as a page to print to a PDF',
    params: idParam,
    files: ['text/html'],
  },
} satisfies Endpoints;
