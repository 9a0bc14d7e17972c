import * as z from "zod";

export const MIN_PASSWORD_LENGTH = 8;

const typedPassword = z.string().max(256, "Use at most 256 characters.");

export const currentPassword = typedPassword.min(1, "Enter your password.");

export const newPassword = z
  .object({
    password: typedPassword.min(MIN_PASSWORD_LENGTH, `Use at least ${MIN_PASSWORD_LENGTH} characters.`),
    password_confirmation: typedPassword,
  })
  .refine((fields) => fields.password === fields.password_confirmation, {
    path: ["password_confirmation"],
    error: "The two passwords differ.",
  });
