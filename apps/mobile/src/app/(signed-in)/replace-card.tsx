export { ReplaceCardScreen as default } from '../../features/card/cards/ReplaceCardScreen';
