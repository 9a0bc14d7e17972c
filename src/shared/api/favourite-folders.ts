export const favouriteFolders = {};
