CREATE TABLE "erased_users" (
	"id_hash" text PRIMARY KEY NOT NULL
);
--> statement-breakpoint
CREATE TABLE "cart_early_removals" (
	"user_id" text NOT NULL,
	"id" uuid NOT NULL,
	"removed_at" timestamp with time zone NOT NULL,
	CONSTRAINT "cart_early_removals_user_id_id_pk" PRIMARY KEY("user_id","id")
);
--> statement-breakpoint
CREATE TABLE "market_history" (
	"isbn13" text PRIMARY KEY NOT NULL,
	"points" integer[] NOT NULL
);
--> statement-breakpoint
CREATE TABLE "market_version" (
	"id" boolean PRIMARY KEY DEFAULT true NOT NULL,
	"prices" bigint NOT NULL,
	"titles" bigint NOT NULL,
	"changed_at" timestamp with time zone NOT NULL
);
--> statement-breakpoint
CREATE TABLE "pack_pieces" (
	"sha256" text PRIMARY KEY NOT NULL,
	"content" "bytea" NOT NULL
);
--> statement-breakpoint
CREATE TABLE "packs" (
	"id" serial PRIMARY KEY NOT NULL,
	"format" integer NOT NULL,
	"built_at" timestamp with time zone NOT NULL,
	"built_from" text NOT NULL,
	"books" integer NOT NULL,
	"pieces" json NOT NULL
);
--> statement-breakpoint
CREATE TABLE "ledger_entries" (
	"user_id" text NOT NULL,
	"key" text NOT NULL,
	"kind" text NOT NULL,
	"change" integer NOT NULL,
	"trip_id" uuid,
	"year" integer,
	"value" json,
	CONSTRAINT "ledger_entries_user_id_key_pk" PRIMARY KEY("user_id","key")
);
--> statement-breakpoint
CREATE TABLE "plan_days" (
	"user_id" text NOT NULL,
	"date" date NOT NULL,
	"settings" jsonb NOT NULL,
	CONSTRAINT "plan_days_user_id_date_pk" PRIMARY KEY("user_id","date")
);
--> statement-breakpoint
CREATE TABLE "label_pool" (
	"epoch" text NOT NULL
);
--> statement-breakpoint
CREATE TABLE "area_versions" (
	"user_id" text NOT NULL,
	"area" text NOT NULL,
	"version" integer NOT NULL,
	CONSTRAINT "area_versions_user_id_area_pk" PRIMARY KEY("user_id","area")
);
--> statement-breakpoint
CREATE TABLE "erased_tokens" (
	"hash" text PRIMARY KEY NOT NULL,
	"expires_at" timestamp with time zone NOT NULL
);
--> statement-breakpoint
ALTER TABLE "buyback_list" ADD COLUMN "term" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "buyback_offers" ADD COLUMN "term" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "cart_items" ADD COLUMN "term" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "cart_items" ADD COLUMN "previous_amount" integer;--> statement-breakpoint
ALTER TABLE "market_snapshots" ADD COLUMN "seen" json;--> statement-breakpoint
ALTER TABLE "plan_stops" ADD COLUMN "done_at" timestamp with time zone;--> statement-breakpoint
ALTER TABLE "scans" ADD COLUMN "isbn13" text;--> statement-breakpoint
ALTER TABLE "settings" ADD COLUMN "stamps" jsonb DEFAULT '{}'::jsonb NOT NULL;--> statement-breakpoint
ALTER TABLE "shipments" ADD COLUMN "paid_at" timestamp with time zone;--> statement-breakpoint
ALTER TABLE "shipments" ADD COLUMN "changed_at" timestamp with time zone;--> statement-breakpoint
ALTER TABLE "shipments" ADD COLUMN "waiting_for" text;--> statement-breakpoint
ALTER TABLE "shipments" ADD COLUMN "released" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "shipments" ADD COLUMN "first_label_at" timestamp with time zone;--> statement-breakpoint
ALTER TABLE "shipments" ADD COLUMN "label_replaced_at" timestamp with time zone;--> statement-breakpoint
ALTER TABLE "shipments" ADD COLUMN "adjustment" jsonb;--> statement-breakpoint
ALTER TABLE "shipments" ADD COLUMN "note" text;--> statement-breakpoint
ALTER TABLE "cart_early_removals" ADD CONSTRAINT "cart_early_removals_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "ledger_entries" ADD CONSTRAINT "ledger_entries_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "plan_days" ADD CONSTRAINT "plan_days_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "area_versions" ADD CONSTRAINT "area_versions_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "ledger_entries_user_id_change_index" ON "ledger_entries" USING btree ("user_id","change");--> statement-breakpoint
CREATE INDEX "ledger_entries_user_id_trip_id_index" ON "ledger_entries" USING btree ("user_id","trip_id");--> statement-breakpoint
CREATE INDEX "buyback_offers_expires_at_index" ON "buyback_offers" USING btree ("expires_at");--> statement-breakpoint
CREATE INDEX "cart_items_isbn13_index" ON "cart_items" USING btree ("isbn13") WHERE "cart_items"."state" = 'open';--> statement-breakpoint
CREATE INDEX "scans_no_data_index" ON "scans" USING btree ("scanned_at","isbn13") WHERE "scans"."verdict" is null and "scans"."record" is not null;--> statement-breakpoint
CREATE INDEX "labels_tracking_key_index" ON "labels" USING btree (upper(translate("tracking_number", '-_', '')));--> statement-breakpoint
CREATE INDEX "shipments_number_index" ON "shipments" USING btree ("number") WHERE "shipments"."status" = 'created' and "shipments"."tracking_number" is null;--> statement-breakpoint
CREATE INDEX "shipments_first_label_at_index" ON "shipments" USING btree ("first_label_at");