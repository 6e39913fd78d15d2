import type { ReactNode } from 'react';

import { StandingNotice } from '../../identity/profile';
import { useCardAvailable } from '../../operations/service';
import { DebtNotices } from '../../wallets/balances';
import { NegativeBalanceNotice } from './CardBalances';
import { useCard } from './queries';

/** Whatever stops the account from spending or sending, for the top of Home and Card. */
export function AccountNotices(): ReactNode {
  const cardAvailable = useCardAvailable();
  return (
    <>
      <StandingNotice />
      {cardAvailable && <CardNotice />}
      <DebtNotices />
    </>
  );
}

function CardNotice(): ReactNode {
  const card = useCard().data;
  return card && <NegativeBalanceNotice card={card} />;
}
