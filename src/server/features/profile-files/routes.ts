export const profileFileRoutes = {};
