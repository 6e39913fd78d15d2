import type { Domain } from '../domain';
import { tables } from './tables';

export const requests: Domain = { name: 'requests', tables };
