import { api } from "@scanner/core";
import type { Context } from "../../shared/context";
import { createSettingsRepository } from "../../shared/database/repositories/settings.repository";
import { endpoint } from "../../shared/endpoint";
import type { Module } from "../../shared/module";

/** Settings have no rules beyond their schema, so the repository is the whole service. */
export function createSettingsModule({ db }: Context) {
  const service = createSettingsRepository(db);
  const module: Module = {
    endpoints: [
      endpoint(api.getSettings, ({ user }) => service.read(user.id)),
      endpoint(api.putSettings, ({ user, body }) => service.save(user.id, body)),
    ],
  };
  return { ...module, service };
}
