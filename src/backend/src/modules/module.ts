import type { Router } from "express";
import type { Importer } from "./imports/importer";
import type { Endpoint } from "../shared/endpoint";

/** What one area of the API adds to the server. */
export interface Module {
  /** Handlers for routes of core's `api`. */
  endpoints?: Endpoint[];
  /** Pages and files that a browser opens without a bearer token. */
  pages?: Router;
  /** Mounted under /operator, behind the operator's key. */
  operator?: Router;
  /** By the word that follows `import` on the command line. */
  importers?: Record<string, Importer>;
  /** Adds the area's sample data. Runs at every start of the demo. */
  seedDemo?(): Promise<void>;
  close?(): Promise<void>;
}
