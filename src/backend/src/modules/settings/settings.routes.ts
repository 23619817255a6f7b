import { api } from "@scanner/core";
import type { Context } from "../../shared/context";
import { endpoint } from "../../shared/endpoint";
import type { Module } from "../module";
import { createSettingsService, type SettingsService } from "./settings.service";

export function createSettingsModule(context: Context): Module & { service: SettingsService } {
  const service = createSettingsService(context);
  return {
    service,
    endpoints: [
      endpoint(api.getSettings, ({ user }) => service.read(user.id)),
      endpoint(api.putSettings, ({ user, body }) => service.save(user.id, body)),
    ],
  };
}
