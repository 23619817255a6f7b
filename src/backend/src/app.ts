import compression from "compression";
import express, { type Express, type RequestHandler } from "express";
import type { Modules } from "./modules";
import type { Context } from "./shared/context";
import { MissingError } from "./shared/errors";
import { apiRouter } from "./shared/middlewares/api-router";
import { requireOperator } from "./shared/middlewares/bearer";
import { bodyDeadline, jsonBody } from "./shared/middlewares/body";
import { answerWithRefusal } from "./shared/middlewares/refusals";
import { requestLog } from "./shared/middlewares/request-log";
import { securityHeaders } from "./shared/middlewares/security-headers";
import { webApp } from "./shared/middlewares/web-app";
import { pageAssets } from "./shared/pages";

const notFound: RequestHandler = (request) => {
  throw new MissingError(`No route for ${request.method} ${request.baseUrl}${request.path}`);
};

export function createApp(
  { config, log }: Context,
  modules: Modules,
  operatorKey: string,
): Express {
  const { all, findCaller } = modules;
  const endpoints = all.flatMap((module) => module.endpoints ?? []);
  const operatorRoutes = all.flatMap((module) => module.operator ?? []);

  return express()
    .set("trust proxy", config.trustedProxies)
    .set("etag", false)
    .use(requestLog(log), securityHeaders(config))
    .use("/operator", requireOperator(operatorKey), jsonBody, operatorRoutes, notFound)
    .use(bodyDeadline, apiRouter(endpoints, findCaller, config))
    .use(
      compression(),
      all.flatMap((module) => module.pages ?? []),
    )
    .use(pageAssets())
    .use(webApp(config.webDir), notFound, answerWithRefusal(log));
}
