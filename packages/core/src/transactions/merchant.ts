/** The kinds of merchant, as a card purchase's `category`, with their names. */
export const CATEGORY_NAMES = {
  hotels: 'Hotels',
  car_hire: 'Car hire',
  travel: 'Travel',
  transport: 'Transport',
  eating_out: 'Eating out',
  groceries: 'Groceries',
  shopping: 'Shopping',
  entertainment: 'Entertainment',
  health: 'Health',
  cash: 'Cash',
  other: 'Other',
} as const;

export type Category = keyof typeof CATEGORY_NAMES;

export const CATEGORIES = Object.keys(CATEGORY_NAMES) as readonly Category[];

/** How long an authorisation holds money. Hotels and car hire bill at the end of a stay. */
export function holdDays(category: string | null): number {
  return category === 'hotels' || category === 'car_hire' ? 31 : 7;
}
