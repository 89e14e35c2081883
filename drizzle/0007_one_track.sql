CREATE TABLE "merged_alerts" (
	"id" uuid PRIMARY KEY NOT NULL,
	"alert_id" uuid NOT NULL
);
--> statement-breakpoint
CREATE TABLE "targets" (
	"user_id" text NOT NULL,
	"channel" text NOT NULL,
	"address" text,
	"failing" boolean DEFAULT false NOT NULL,
	"last_sent_at" timestamp (3) with time zone,
	CONSTRAINT "targets_user_id_channel_pk" PRIMARY KEY("user_id","channel")
);
--> statement-breakpoint
INSERT INTO "targets" SELECT "user_id", 'ntfy', "topic", "failing", "last_sent_at" FROM "ntfy_topics";--> statement-breakpoint
INSERT INTO "targets" SELECT "id", 'email', NULL, "mail_failing",
  (SELECT max("sent_at") FROM "deliveries" WHERE "user_id" = "users"."id" AND "channel" = 'email')
FROM "users";--> statement-breakpoint
DROP TABLE "ntfy_topics" CASCADE;--> statement-breakpoint
ALTER TABLE "alerts" ADD COLUMN "raised_at" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "alerts" ADD COLUMN "save_at" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "bikes" ADD COLUMN "night_guard" json;--> statement-breakpoint
ALTER TABLE "bikes" ADD COLUMN "previous_owners_from" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "deliveries" ADD COLUMN "silent" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "deliveries" ADD COLUMN "journey" json;--> statement-breakpoint
ALTER TABLE "positions" ADD COLUMN "format" text;--> statement-breakpoint
ALTER TABLE "reviews" ADD COLUMN "failures" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "trace_points" ADD COLUMN "epoch" integer;--> statement-breakpoint
ALTER TABLE "merged_alerts" ADD CONSTRAINT "merged_alerts_alert_id_alerts_id_fk" FOREIGN KEY ("alert_id") REFERENCES "public"."alerts"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "targets" ADD CONSTRAINT "targets_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "merged_alerts_alert_id_index" ON "merged_alerts" USING btree ("alert_id");--> statement-breakpoint
CREATE INDEX "alerts_save_at_index" ON "alerts" USING btree ("save_at") WHERE "alerts"."save_at" is not null;--> statement-breakpoint
UPDATE "bikes" SET "previous_owners_from" = (
  SELECT to_timestamp(min(("tenure"->>0)::float8) / 1000) FROM json_array_elements("others_tenures") "tenure"
) WHERE "others_tenures" IS NOT NULL;--> statement-breakpoint
-- Every trace so far counts as saved. Only a bike's newest incident and episode can still grow.
UPDATE "alerts" SET "save_at" = "ts" + interval '30 days' WHERE "id" IN (
  SELECT DISTINCT ON ("bike_id", "type") "id" FROM "alerts"
  WHERE "type" IN ('tamper', 'overspeed') ORDER BY "bike_id", "type", "seq" DESC
);--> statement-breakpoint
UPDATE "alerts" SET
  "raised_at" = (SELECT min("received_at") FROM "incident_events" WHERE "alert_id" = "alerts"."id"),
  "start_at" = (SELECT "ts" FROM "trace_points" WHERE "alert_id" = "alerts"."id" AND "seq" = 0)
WHERE "type" = 'tamper';--> statement-breakpoint
-- Every report rewrites its bike's memory, so it is neither checked nor compressed.
ALTER TABLE "bikes" RENAME COLUMN "memory" TO "rule_memory";--> statement-breakpoint
ALTER TABLE "bikes" ALTER COLUMN "rule_memory" SET DATA TYPE text;--> statement-breakpoint
ALTER TABLE "bikes" SET (toast_tuple_target = 8160);--> statement-breakpoint
-- Release 0.2.0 looks here, and says that a newer release wrote this data.
ALTER TABLE "bikes" ADD COLUMN "memory" json DEFAULT '{"version":4}';--> statement-breakpoint
ALTER TABLE "bikes" DROP COLUMN "others_tenures";--> statement-breakpoint
ALTER TABLE "reviews" DROP COLUMN "trip_id";--> statement-breakpoint
ALTER TABLE "users" DROP COLUMN "mail_failing";