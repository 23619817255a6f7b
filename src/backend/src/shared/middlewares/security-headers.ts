import cors from "cors";
import type { RequestHandler } from "express";
import helmet from "helmet";
import { isAppOrigin } from "../app-origins";
import type { Config } from "../config";

const OWN = ["'self'", "blob:", "data:"];

export const securityHeaders = (config: Config): RequestHandler[] => [
  helmet({
    contentSecurityPolicy: {
      // The defaults would upgrade plain http on a LAN, and stop the sign-in form's redirect to the app.
      useDefaults: false,
      directives: {
        defaultSrc: OWN,
        scriptSrc: ["'self'", "'wasm-unsafe-eval'"],
        workerSrc: ["'self'", "blob:"],
        styleSrc: ["'self'", "'unsafe-inline'"],
        imgSrc: [...OWN, "https:"],
        objectSrc: ["'none'"],
        baseUri: ["'self'"],
        frameAncestors: ["'self'"],
      },
    },
    // The sign-in window hands its result to the window that opened it.
    crossOriginOpenerPolicy: false,
    strictTransportSecurity: config.publicUrl.startsWith("https:") && { includeSubDomains: false },
  }),
  cors({
    origin: (origin, allow) => allow(null, origin !== undefined && isAppOrigin(origin, config)),
    exposedHeaders: ["retry-after"],
    maxAge: 7200,
  }),
];
