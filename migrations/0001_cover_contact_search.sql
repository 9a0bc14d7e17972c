DROP INDEX "investors_folded_name_folded_place_index";--> statement-breakpoint
CREATE INDEX "contacts_by_deliverability" ON "contacts" USING btree ("deliverability","investor_id","id","is_actioned","email_verified_at","folded_text");--> statement-breakpoint
CREATE INDEX "investors_folded_name_folded_place_id_index" ON "investors" USING btree ("folded_name","folded_place","id");