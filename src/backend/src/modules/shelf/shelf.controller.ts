import type { Readable } from "node:stream";
import { api, MAX_PHOTO_MEGABYTES } from "@scanner/core";
import type { Context } from "../../shared/context";
import { endpoint, type Endpoint } from "../../shared/endpoint";
import { BadInputError, RateLimitError, TooLargeError } from "../../shared/errors";
import type { Module } from "../module";
import { createShelfService, type ShelfDependencies, type ShelfService } from "./shelf.service";

const MAX_PHOTO_BYTES = MAX_PHOTO_MEGABYTES * 1024 * 1024;
/** Bounds the memory that one account's uploads hold, and leaves room in the queue for others. */
const MAX_PHOTOS_PER_USER = 4;
const RETRY_AFTER_SECONDS = 10;
const SIGNATURES = [Buffer.from("ffd8ff", "hex"), Buffer.from("89504e470d0a1a0a", "hex")];

async function readPhoto(upload: Readable): Promise<Buffer> {
  const chunks: Buffer[] = [];
  let size = 0;
  try {
    // Destroying the request would close the connection before a refusal could be sent.
    for await (const chunk of upload.iterator({ destroyOnReturn: false })) {
      chunks.push(chunk);
      size += chunk.length;
      if (size > MAX_PHOTO_BYTES) break;
    }
  } catch {
    throw new BadInputError("The upload broke off. Send the photo again");
  }
  upload.resume();
  if (size > MAX_PHOTO_BYTES)
    throw new TooLargeError(`The photo is over ${MAX_PHOTO_MEGABYTES} MB`);
  if (size === 0) throw new BadInputError("The upload is empty");

  const photo = Buffer.concat(chunks);
  // Checked here so that no other format reaches the image library.
  if (!SIGNATURES.some((start) => start.equals(photo.subarray(0, start.length)))) {
    throw new BadInputError("That isn't a JPEG or PNG photo");
  }
  return photo;
}

function shelfEndpoint(shelf: ShelfService): Endpoint {
  const inFlight = new Set<{ userId: string }>();

  return endpoint(api.postShelf, async ({ user, upload, signal }) => {
    if ([...inFlight].filter(({ userId }) => userId === user.id).length >= MAX_PHOTOS_PER_USER) {
      const message = `Send at most ${MAX_PHOTOS_PER_USER} photos at a time`;
      throw new RateLimitError(message, RETRY_AFTER_SECONDS);
    }
    const request = { userId: user.id };
    inFlight.add(request);
    try {
      return await shelf.scan(user.id, await readPhoto(upload), signal);
    } finally {
      inFlight.delete(request);
    }
  });
}

export function createShelfModule(context: Context, services: ShelfDependencies): Module {
  const shelf = createShelfService(context, services);
  return { endpoints: [shelfEndpoint(shelf)], close: shelf.close };
}
