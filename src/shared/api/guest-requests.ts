export const guestRequests = {};
