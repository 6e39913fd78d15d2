import type { Settlement } from '../../payments';
import type { FundingProvider } from '../../wallets';

export type Bank = FundingProvider & Settlement;
