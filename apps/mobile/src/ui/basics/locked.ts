import { createContext } from 'react';

/** While true, no field or button inside takes input: what a form shows stays what it is sending. */
export const Locked = createContext(false);
