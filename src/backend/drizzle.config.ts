import { defineConfig } from "drizzle-kit";

export default defineConfig({
  dialect: "postgresql",
  casing: "snake_case",
  schema: "./src/shared/database/schema/*.ts",
  out: "./src/shared/database/migrations",
});
