export { NewSplitScreen as default } from '../../../features/requests/splits/NewSplitScreen';
