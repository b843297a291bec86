/** A name or plate as it is matched: whatever its case, spaces and dashes. */
export const squeeze = (text) => text.toLowerCase().replace(/[\s-]/g, '');

/** Puts Van 2 before Van 10. */
export const compareNames = new Intl.Collator('en', { numeric: true, sensitivity: 'base' }).compare;
