-- +goose Up
ALTER TABLE subjects
    -- Kept by triggers on analyses, like analysis_count.
    ADD final_report_count integer NOT NULL DEFAULT 0,
    -- The subject's status, except that 'analyzed' also covers 'analyzing' and 'failed'.
    ADD base_status text NOT NULL GENERATED ALWAYS AS (CASE
        WHEN subject_code IS NULL THEN 'draft'
        WHEN analysis_count = 0 THEN 'registered'
        WHEN analysis_count = final_report_count THEN 'finalized'
        ELSE 'analyzed'
    END) STORED;

-- +goose StatementBegin
CREATE FUNCTION update_final_report_count() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
    UPDATE subjects SET final_report_count = final_report_count + CASE TG_OP WHEN 'DELETE' THEN -1 ELSE 1 END
    WHERE id = OLD.subject_id;
    RETURN NULL;
END;
$$;
-- +goose StatementEnd

CREATE TRIGGER analyses_count_finalizations AFTER UPDATE ON analyses
    FOR EACH ROW WHEN (OLD.finalized_at IS NULL AND NEW.finalized_at IS NOT NULL) EXECUTE FUNCTION update_final_report_count();
CREATE TRIGGER analyses_count_final_deletions AFTER DELETE ON analyses
    FOR EACH ROW WHEN (OLD.finalized_at IS NOT NULL) EXECUTE FUNCTION update_final_report_count();

UPDATE subjects SET final_report_count = final_reports.report_count
FROM (SELECT subject_id, count(*) AS report_count FROM analyses WHERE finalized_at IS NOT NULL GROUP BY subject_id) AS final_reports
WHERE id = final_reports.subject_id;

CREATE INDEX subjects_by_base_status ON subjects (base_status, created_at, id) INCLUDE (owner_id);

-- +goose Down
DROP FUNCTION update_final_report_count CASCADE;
ALTER TABLE subjects DROP base_status, DROP final_report_count;
