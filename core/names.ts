/** "(312) 555-0117" for a North American number; any other stays E.164. */
export function phoneLabel(phone: string): string {
  return phone.replace(/^\+1(\d{3})(\d{3})(\d{4})$/, '($1) $2-$3');
}

export interface Named {
  firstName: string;
  lastName: string;
  phone: string | null;
  email?: string | null;
}

/** A customer with no name yet is shown by number, or else by email. */
export function customerName({
  firstName,
  lastName,
  phone,
  email,
}: Named): string {
  return (
    `${firstName} ${lastName}`.trim() ||
    (phone ? phoneLabel(phone) : email ?? '')
  );
}

export interface VehicleIdentity {
  year: number | null;
  make: string;
  model: string;
}

export function vehicleLabel({ year, make, model }: VehicleIdentity): string {
  return [year, make, model].filter(Boolean).join(' ');
}

/** Letters that Unicode does not take apart into a plain one and an accent. */
const PLAIN_LETTERS: Record<string, string> = {
  ...{ ł: 'l', ø: 'o', đ: 'd', ð: 'd', ħ: 'h', ı: 'i', ς: 'σ' },
  ...{ ß: 'ss', æ: 'ae', œ: 'oe', þ: 'th' },
  // Apostrophes that count as letters.
  ...{ '\u02bb': '', '\u02bc': '' },
};

/** The form in which names are compared: "O'Neil" and "Muñoz" → oneil, munoz. */
export function matchKey(text: string): string {
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[^\p{L}\p{N}]/gu, '')
    .replace(/[^a-z0-9]/g, letter => PLAIN_LETTERS[letter] ?? letter);
}
