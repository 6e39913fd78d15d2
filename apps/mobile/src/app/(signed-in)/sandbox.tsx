export { SandboxScreen as default } from '../../features/sandbox/merchant/SandboxScreen';
