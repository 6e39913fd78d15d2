export { useCardAvailable, useIsSandbox, useService } from './queries';
export { SandboxBadge } from './SandboxBadge';
export { SandboxRow } from './SandboxRow';
