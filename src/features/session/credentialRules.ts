export const MIN_PASSWORD_LENGTH = 8;
export const MAX_PASSWORD_LENGTH = 256;
export const CODE_LENGTH = 6;

/** Catches typing mistakes only. The server validates the address. */
export const EMAIL_PATTERN = /^\s*[^\s@]+@[^\s@]+\.[^\s@]+\s*$/;

export const normalizeEmail = (email: string): string => email.trim().toLowerCase();

/** Keeps the digits of a typed or pasted code, such as "123 456". */
export const extractCode = (text: string): string => text.replace(/\D/g, '').slice(0, CODE_LENGTH);
