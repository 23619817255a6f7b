import type { User } from "@scanner/core";
import { users } from "../schema/auth";

export const USER = {
  id: users.id,
  email: users.email,
  emailVerified: users.emailVerified,
  plan: users.plan,
  betaUntil: users.betaUntil,
  createdAt: users.createdAt,
};

export const readUser = (row: Omit<User, "createdAt"> & { createdAt: Date }): User => ({
  ...row,
  createdAt: row.createdAt.toISOString(),
});
