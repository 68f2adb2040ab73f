export const sum = (numbers) => numbers.reduce((total, number) => total + number, 0);

export const round = (number, decimals) => Number(number.toFixed(decimals));

/** "7,5" and "7.5" are both 7.5. */
export const readDecimal = (digits) => Number(digits.replace(',', '.'));

/** For a small unit, in which "1,000" is a thousand and has no decimal comma. */
export const withoutThousandsMark = (digits) => digits.replace(/^([1-9]\d{0,2})[., '](\d{3})$/, '$1$2');
