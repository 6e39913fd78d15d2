export * from './currency';
export * from './iso-currency';
export * from './money';
export * from './rate';
export * from './rate-table';
