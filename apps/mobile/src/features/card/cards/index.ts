export { AccountNotices } from './AccountNotices';
export { NegativeBalanceNotice } from './CardBalances';
export { CardTile } from './CardTile';
export { DeclineCure, UnlockButton } from './cures';
export { type Card, useCard } from './queries';
