export * from './parse-amount';
export * from './pricing';
export * from './pair';
export * from './typed-amount';
export * from './shares';
