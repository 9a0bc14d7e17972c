export const profileFiles = {};
