export const coverStrings = {
  credit: 'Cover powered by Google',
  googlePage: 'See it on Google Books',
  googlePageOf: (title: string) => `See it on Google Books: ${title}`,
} as const;
