export { CardControlsScreen as default } from '../../features/card/controls/CardControlsScreen';
