export { NegativeBalanceNotice } from './CardBalances';
export { CardTile } from './CardTile';
export { type Card, useCard } from './queries';
