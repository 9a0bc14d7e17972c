export const mailAccountRoutes = {};
