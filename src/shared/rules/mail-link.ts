/** An address may hold `?` or `&`, which would otherwise start the fields of a mail. */
export const mailLink = (email: string): string => `mailto:${encodeURIComponent(email).replace("%40", "@")}`;
