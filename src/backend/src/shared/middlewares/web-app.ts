import { existsSync } from "node:fs";
import { join } from "node:path";
import express, { Router } from "express";
import { sendPage } from "../pages";

/** The build puts a hash of the content in these names, so they never change. */
const HASHED_NAME = /[.-][0-9a-f]{32}(@\dx)?\.\w+$/;

/** Serves the browser app, and its page for any address that a browser opens and nothing else has. */
export function webApp(webDir: string): Router {
  const router = Router();
  router.use(
    express.static(webDir, {
      // Assets keep their source paths, which may pass through a folder such as .cache.
      dotfiles: "allow",
      setHeaders: (response, path) =>
        response.setHeader(
          "cache-control",
          HASHED_NAME.test(path) ? "public, max-age=31536000, immutable" : "no-cache",
        ),
    }),
  );
  router.get("/{*path}", (request, response, next) => {
    if (!request.headers.accept?.includes("text/html")) return next();
    if (existsSync(join(webDir, "index.html"))) {
      return response.set("cache-control", "no-cache").sendFile("index.html", { root: webDir });
    }
    sendPage(response, {
      title: "The server is running",
      intro: "It has no browser app. Use the phone app, or build one with npm run build:web.",
      status: 404,
    });
  });
  return router;
}
