export const clientRoutes = {};
