/**
 * Kysely has the database plan each statement anew, which takes longer than running it. So the plans
 * of statements with few parameters are kept: those with long lists would be too many to keep.
 */
export const isWorthKeeping = (parameters: readonly unknown[]) => parameters.length < 10;
