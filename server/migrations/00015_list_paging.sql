-- +goose Up
-- These sorts visit the table in random order, so their indexes include the columns that the filters read.
DROP INDEX subjects_by_initials, subjects_by_study_code;
CREATE INDEX subjects_by_initials ON subjects (initials, id)
    INCLUDE (owner_id, created_at, base_status, search_text);
CREATE INDEX subjects_by_study_code ON subjects (nullif(lower(study_code), ''), id)
    INCLUDE (owner_id, created_at, base_status, search_text, study_code);
CREATE INDEX subjects_by_owner_and_initials ON subjects (owner_id, initials, id)
    INCLUDE (created_at, base_status, search_text);
CREATE INDEX subjects_by_owner_and_study_code ON subjects (owner_id, nullif(lower(study_code), ''), id)
    INCLUDE (created_at, base_status, search_text, study_code);

DROP INDEX users_created_at_id_idx;
CREATE INDEX users_by_created_at ON users (created_at, id) INCLUDE (role, status);
CREATE INDEX papers_by_updated_at ON papers (updated_at DESC, paper_id) INCLUDE (id, status);

-- An owner's number of subjects is the sum of their rows. A subject never changes its owner.
CREATE TABLE subject_counts (
    id bigint GENERATED ALWAYS AS IDENTITY PRIMARY KEY,
    owner_id uuid NOT NULL,
    subject_count integer NOT NULL
);
CREATE INDEX ON subject_counts (owner_id);

-- Merges the change and the owner's unlocked rows into one row, so that concurrent imports never wait for each other.
-- +goose StatementBegin
CREATE FUNCTION update_subject_counts() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
    WITH merged_counts AS (
        DELETE FROM subject_counts WHERE id = ANY(ARRAY(
            SELECT id FROM subject_counts WHERE owner_id IN (SELECT owner_id FROM changed_subjects) FOR UPDATE SKIP LOCKED
        ))
        RETURNING owner_id, subject_count
    )
    INSERT INTO subject_counts (owner_id, subject_count)
    SELECT owner_id, sum(subject_count)
    FROM (
        SELECT owner_id, subject_count FROM merged_counts
        UNION ALL
        SELECT owner_id, CASE TG_OP WHEN 'INSERT' THEN 1 ELSE -1 END FROM changed_subjects
    ) AS counts
    GROUP BY owner_id HAVING sum(subject_count) <> 0;
    RETURN NULL;
END;
$$;
-- +goose StatementEnd

CREATE TRIGGER subjects_count_inserts AFTER INSERT ON subjects REFERENCING NEW TABLE AS changed_subjects
    FOR EACH STATEMENT EXECUTE FUNCTION update_subject_counts();
CREATE TRIGGER subjects_count_deletes AFTER DELETE ON subjects REFERENCING OLD TABLE AS changed_subjects
    FOR EACH STATEMENT EXECUTE FUNCTION update_subject_counts();

INSERT INTO subject_counts (owner_id, subject_count) SELECT owner_id, count(*) FROM subjects GROUP BY owner_id;

-- +goose Down
DROP FUNCTION update_subject_counts CASCADE;
DROP TABLE subject_counts;
DROP INDEX subjects_by_initials, subjects_by_study_code, subjects_by_owner_and_initials, subjects_by_owner_and_study_code,
    users_by_created_at, papers_by_updated_at;
CREATE INDEX ON users (created_at, id);
CREATE INDEX subjects_by_initials ON subjects (initials, id);
CREATE INDEX subjects_by_study_code ON subjects (nullif(lower(study_code), ''), id);
