export const listStrings = {
  cutShort: 'This list is cut short. Only its first part is saved on this device.',
} as const;
