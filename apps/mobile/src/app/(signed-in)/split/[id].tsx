export { SplitScreen as default } from '../../../features/requests/splits/SplitScreen';
