export const fundAccessRoutes = {};
