export { IdentityNotice, IdentityRow, useIdentityFirst } from './prompts';
