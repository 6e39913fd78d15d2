/** Plausible mid-market rates for the sandbox, in the shape of a rates file. */
export const BUNDLED_RATES = `{
  "source": "GBP",
  "quotes": {
    "GBPAED": 4.664, "GBPAUD": 1.925, "GBPCAD": 1.745, "GBPCHF": 1.125, "GBPCZK": 29.15,
    "GBPDKK": 8.728, "GBPEUR": 1.17, "GBPHKD": 9.915, "GBPHUF": 462.4, "GBPILS": 4.715,
    "GBPJPY": 190.5, "GBPMXN": 23.45, "GBPNOK": 13.52, "GBPNZD": 2.085, "GBPPLN": 5.035,
    "GBPQAR": 4.623, "GBPRON": 5.822, "GBPSAR": 4.763, "GBPSEK": 13.28, "GBPSGD": 1.712,
    "GBPTHB": 44.6, "GBPTRY": 43.85, "GBPUSD": 1.27, "GBPZAR": 23.35
  }
}`;
