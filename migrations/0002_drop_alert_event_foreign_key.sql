ALTER TABLE "alert_events" DROP CONSTRAINT "alert_events_investor_id_investors_id_fk";
