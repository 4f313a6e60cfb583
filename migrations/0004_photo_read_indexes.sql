ALTER TABLE "photo_tags" DROP CONSTRAINT "photo_tags_photo_id_photos_id_fk";--> statement-breakpoint
DROP INDEX "photo_tags_camper_id_status_index";--> statement-breakpoint
ALTER TABLE "photo_tags" ADD COLUMN "album_id" uuid;--> statement-breakpoint
UPDATE "photo_tags" SET "album_id" = "photos"."album_id" FROM "photos" WHERE "photos"."id" = "photo_tags"."photo_id";--> statement-breakpoint
ALTER TABLE "photo_tags" ALTER COLUMN "album_id" SET NOT NULL;--> statement-breakpoint
ALTER TABLE "photos" ADD CONSTRAINT "photos_id_album_unique" UNIQUE("id","album_id");--> statement-breakpoint
ALTER TABLE "photo_tags" ADD CONSTRAINT "photo_tags_photo" FOREIGN KEY ("photo_id","album_id") REFERENCES "public"."photos"("id","album_id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "campers_archived" ON "campers" USING btree ("id") WHERE "campers"."archived_at" is not null;--> statement-breakpoint
CREATE INDEX "enrollments_end_date_index" ON "enrollments" USING btree ("end_date");--> statement-breakpoint
CREATE INDEX "photo_tags_camper" ON "photo_tags" USING btree ("camper_id","album_id","status","photo_id");--> statement-breakpoint
CREATE INDEX "photos_checklist" ON "photos" USING btree ("album_id",coalesce("checklist_id", ''));--> statement-breakpoint
CREATE INDEX "photos_unreviewed" ON "photos" USING btree ("album_id","taken_at","id") WHERE "photos"."tag_status" <> 'reviewed';
