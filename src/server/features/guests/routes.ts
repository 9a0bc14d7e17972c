export const guestRoutes = {};
