export const fundAccess = {};
