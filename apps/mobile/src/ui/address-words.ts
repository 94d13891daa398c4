export const onOneLine = (address: string): string => address.replace(/,?\s*\n\s*/g, ', ');
