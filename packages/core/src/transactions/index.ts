export * from './dispute';
export * from './facts';
export * from './hashtag';
export * from './merchant';
export * from './purchase-cost';
export * from './record';
export * from './statement-file';
export * from './summary';
