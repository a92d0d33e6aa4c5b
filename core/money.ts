export function toCents(dollars: number): number {
  return Math.round(dollars * 100);
}

export function toDollars(cents: number): number {
  return cents / 100;
}

/** "48,200". Written out because Intl is slow on Hermes, and this runs per row. */
export function groupDigits(whole: number): string {
  const digits = String(whole);
  return digits.length > 3
    ? `${groupDigits(Number(digits.slice(0, -3)))},${digits.slice(-3)}`
    : digits;
}

/** Whole dollars, cut toward zero so that no amount crosses an equity band. */
export function dollarsLabel(dollars: number): string {
  const whole = Math.trunc(dollars);
  return `${whole < 0 ? '−' : ''}$${groupDigits(Math.abs(whole))}`;
}

/** "+$9,200", "−$2,000" or "$0". */
export function signedDollarsLabel(dollars: number): string {
  return `${dollars >= 1 ? '+' : ''}${dollarsLabel(dollars)}`;
}

/** With any cents, as "−$1,200.50", for amounts that are shown as a sum. */
export function exactDollarsLabel(dollars: number): string {
  const cents = toCents(Math.abs(dollars)) % 100;
  const whole = `${dollars < 0 ? '−' : ''}${dollarsLabel(Math.abs(dollars))}`;
  return cents ? `${whole}.${String(cents).padStart(2, '0')}` : whole;
}
