/**
 * The stored values that saving a form would overwrite although they changed after the form was opened.
 * Recurses into nested objects.
 */
export function overwritten(opened: unknown, stored: unknown, typed: unknown): string[] {
  if (typeof stored !== 'object' || stored === null) {
    return stored === opened || stored === typed ? [] : [String(stored ?? '')];
  }
  return Object.entries(stored).flatMap(([key, value]) => overwritten(Object(opened)[key], value, Object(typed)[key]));
}
