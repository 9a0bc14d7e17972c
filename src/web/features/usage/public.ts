export const LastProfileVisits = () => null;
