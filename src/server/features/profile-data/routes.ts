export const profileDataRoutes = {};
