export interface Question {
  readonly question: string;
  readonly answer: string;
}

export const SIGNING_IN: readonly Question[] = [
  {
    question: "I've lost my phone, or someone has got in",
    answer:
      'Enter your freeze code at the address printed with it. That locks your card, pauses your payments and signs out every device. With no code, reset your password from the sign-in screen.',
  },
  {
    question: 'My account is frozen',
    answer:
      'Choose "Forgot your password?" on the sign-in screen, from a device that you trust. Resetting your password ends the freeze.',
  },
  {
    question: "I can't pass two-step sign-in",
    answer:
      "Use one of your recovery codes. If you've lost those too, email us. Removing two-step sign-in takes 72 hours, so that nobody else can do it unnoticed.",
  },
];

export const USING_THE_ACCOUNT: readonly Question[] = [
  {
    question: "My deposit hasn't arrived",
    answer:
      'A bank transfer can take a few working days. Check that it had your reference. If it did not, write to us with the amount, the day and the name on the account that sent it.',
  },
  {
    question: 'Where is my payment?',
    answer:
      "Open it in Transactions. It is pending until the bank confirms that it has been paid. If it fails, the amount and the fee come back to you, and we'll tell you.",
  },
  {
    question: 'What do you charge?',
    answer:
      'One fixed fee at most, shown before you confirm. We exchange at the mid-market rate and add nothing to it. Every fee is in Profile, under Fees.',
  },
  {
    question: 'My card was declined',
    answer:
      'Open the purchase in Transactions to see why. Most often the card needs topping up, or safe mode is on.',
  },
  {
    question: "I don't recognise a purchase",
    answer:
      'Turn on safe mode on the Card tab first. Then open the purchase to dispute it, and replace your card if someone else may have it.',
  },
  {
    question: 'Why must I verify my identity?',
    answer:
      'The law asks us to know who holds each account. Until you are verified, money can arrive but you cannot move it.',
  },
  {
    question: 'My account is suspended',
    answer:
      'You can still see your money, download statements and receive money. Write to us to find out more.',
  },
  ...SIGNING_IN.slice(0, 1),
];
