/** A rule broken by what someone entered. The message is written for them to read. */
export class InputError extends Error {
  /**
   * `choices` holds what a doubtful number may mean, as `{ value, text }`. `foreign` is there for
   * another currency's sign: `{ currencies, text }`, the likely codes and the number alone.
   */
  constructor(message, { choices, foreign } = {}) {
    super(message);
    this.name = "InputError";
    this.choices = choices;
    this.foreign = foreign;
  }
}

/** Runs a rule and returns `{ value }` or `{ error }`, for forms that show both. */
export function attempt(rule) {
  try {
    return { value: rule() };
  } catch (error) {
    if (error instanceof InputError) return { error };
    throw error;
  }
}

export const firstError = (readings) => readings.find(({ error }) => error)?.error;
