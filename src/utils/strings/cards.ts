export const cardsStrings = {
  full: (most: number) => `This device holds ${most} cards, which is the most. Remove one to add another.`,
  whose: 'Whose card',
};
