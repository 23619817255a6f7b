UPDATE "scans" SET "isbn13" = "record" -> 'scan' ->> 'isbn13' WHERE "record" IS NOT NULL;--> statement-breakpoint
