/** Set by `npm run test:full`: a test that takes a sample takes everything. */
export const FULL_MATRIX = Boolean(process.env.FULL_MATRIX);

export const sample = (hardest, rest) => (FULL_MATRIX ? [...hardest, ...rest] : hardest);
