export const guestRequestRoutes = {};
