export { TermsScreen as default } from '../../features/identity/checks/TermsScreen';
