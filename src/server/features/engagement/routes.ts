export const engagementRoutes = {};
