import Joi from 'joi';

import type { Endpoints } from './endpoint';
import { currency, named, object, oneOf } from './fields';

export const system = {
  getHealth: {
    method: 'GET',
    path: '/healthz',
    summary: 'Answers while the process is alive',
    public: true,
    reply: object({ status: oneOf('ok') }),
  },
  getReadiness: {
    method: 'GET',
    path: '/readyz',
    summary:
      'Answers 200 while the server can do work, and 503 while its database is away or full, or its clock is wrong',
    public: true,
    reply: object({ status: oneOf('ready') }),
  },
  getOpenApi: {
    method: 'GET',
    path: '/openapi.json',
    summary: 'This description of the API',
    public: true,
    files: ['application/json'],
  },
  getService: {
    method: 'GET',
    path: '/v1/service',
    summary: 'What this server offers',
    public: true,
    reply: named(
      'Service',
      object({
        mode: oneOf('sandbox', 'live'),
        brand: object({
          name: Joi.string(),
          legalEntity: Joi.string().optional(),
          supportEmail: Joi.string(),
          terms: object({ url: Joi.string(), version: Joi.string() }).optional(),
        }).optional(),
        cardAvailable: Joi.boolean(),
        simulatedRates: Joi.boolean(),
        bankCurrencies: Joi.array()
          .items(currency)
          .optional()
          .description(
            'Those that can be deposited and sent. Absent in the sandbox, where all can',
          ),
      }),
    ),
  },
} satisfies Endpoints;
