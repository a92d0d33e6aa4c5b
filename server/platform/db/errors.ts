/** The unique constraint that a failed statement broke, if it broke one. */
export function brokenConstraint(error: unknown): string | undefined {
  const cause = error instanceof Error ? error.cause ?? error : undefined;
  const { code, constraint } = (cause ?? {}) as Record<string, string>;
  return code === '23505' ? constraint : undefined;
}
