export { CardTile } from './CardTile';
export { type Card, useCard } from './queries';
