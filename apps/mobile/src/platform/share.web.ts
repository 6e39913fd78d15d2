export const shareText: ((text: string) => Promise<unknown>) | undefined =
  'share' in navigator ? (text) => navigator.share({ text }) : undefined;
