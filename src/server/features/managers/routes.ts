export const managerRoutes = {};
