import type { User } from "./tables.ts";

export const isStaff = (user: User): boolean => user.client.isProvider;

export const isAdmin = (user: User): boolean => isStaff(user) && user.isAdmin;

export const mayDiscover = (user: User): boolean => isStaff(user) || user.canViewDiscovery;

export const mayUseDataRoom = (user: User): boolean => isStaff(user) || user.canViewDataRoom;

export const mayRequestResearch = (user: User): boolean => isStaff(user) || user.isPermitted;
