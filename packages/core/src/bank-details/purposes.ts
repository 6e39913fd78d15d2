/** The UAE central bank's purpose codes that a person's payment is likely to need. */
export const PURPOSES = {
  FAM: 'Family support',
  TOF: 'Transfer to another person',
  OAT: 'Transfer to my own account',
  GDI: 'Goods bought',
  PMS: 'Professional services',
  ITS: 'Computer services',
  STR: 'Travel',
  RNT: 'Rent',
  UTL: 'Utility bill',
  EDU: 'Education',
  SAL: 'Salary',
  INS: 'Insurance',
  CHC: 'Charity',
  PIN: 'Personal investment',
} as const;

export type Purpose = keyof typeof PURPOSES;
