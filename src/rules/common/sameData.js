/** For plain data whose keys are always made in the same order. */
export const sameData = (a, b) => a === b || JSON.stringify(a) === JSON.stringify(b);
