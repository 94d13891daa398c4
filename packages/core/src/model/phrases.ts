export const inAList = (items: readonly string[]): string =>
  [items.slice(0, -1).join(', '), items.at(-1)].filter(Boolean).join(' and ');

export const midSentence = (name: string): string => name.charAt(0).toLowerCase() + name.slice(1);
