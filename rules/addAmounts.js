/** Amounts have three decimals, so their thousandths add up exactly. */
export const addAmounts = (a, b) => (Math.round(a * 1000) + Math.round(b * 1000)) / 1000;
