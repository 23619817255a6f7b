import type { Context } from "../../shared/context";
import type { Module } from "../../shared/module";
import { planPages } from "./plans.controller";

export const createPlansModule = ({ config }: Context): Module => ({
  pages: planPages(config.upgradeUrl),
});
