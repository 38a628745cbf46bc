const verbatim = { autoCapitalize: 'none', autoCorrect: false } as const;

export const EMAIL_INPUT = { ...verbatim, inputMode: 'email' } as const;
export const ADDRESS_INPUT = { ...verbatim, inputMode: 'url' } as const;
export const CODE_INPUT = { autoCapitalize: 'characters', autoCorrect: false, autoComplete: 'off' } as const;

/** Not a password field, which a browser would offer to remember. */
export const PIN_INPUT = { inputMode: 'numeric', autoComplete: 'off', autoCorrect: false } as const;
