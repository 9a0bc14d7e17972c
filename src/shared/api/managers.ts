export const managers = {};
