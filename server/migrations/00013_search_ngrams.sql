-- +goose Up
-- Returns each substring of source that has min_length to 3 characters, as one integer with 21 bits per character.
-- Unlike pg_trgm, it covers punctuation and searches of one or two characters, which Korean words often are.
-- COST tells the planner that one call takes as long as reading hundreds of rows.
-- +goose StatementBegin
CREATE FUNCTION encode_ngrams(source text, min_length integer) RETURNS bigint[]
LANGUAGE plpgsql IMMUTABLE STRICT COST 10000 AS $$
DECLARE
    characters text[] = string_to_array(source, NULL);
BEGIN
    RETURN array_remove(ARRAY(
        SELECT unnest((ARRAY[first, first << 21 | second, (first << 21 | second) << 21 | third])[min_length:])
        FROM (
            SELECT ascii(unnest(characters))::bigint, ascii(unnest(characters[2:])), ascii(unnest(characters[3:]))
        ) AS code_points (first, second, third)
    ), NULL);
END;
$$;
-- +goose StatementEnd

ALTER TABLE users ADD search_text text NOT NULL GENERATED ALWAYS AS (lower(name || E'\n' || email)) STORED;
ALTER TABLE papers ADD search_text text NOT NULL GENERATED ALWAYS AS (lower(
    (paper ->> 'id') || E'\n' || coalesce(paper ->> 'doi', '') || E'\n' || coalesce(paper ->> 'pmid', '') || E'\n' ||
    (paper ->> 'title') || E'\n' || (paper ->> 'authors') || E'\n' || (paper ->> 'journal') || E'\n' ||
    (paper ->> 'summary_en') || E'\n' || (paper ->> 'summary_ko')
)) STORED;

DROP INDEX users_email_name_idx, subjects_by_search_text, subjects_by_search_bigrams;
ALTER TABLE inquiries DROP search_bigrams;
DROP FUNCTION hash_bigrams;

-- Each search reads an index's whole list of pending entries, so the list is kept far below its default of 4096 kB.
-- That of papers is longer, because an import adds up to 2,000 long texts at once.
CREATE INDEX users_by_ngrams ON users USING gin (encode_ngrams(search_text, 1)) WITH (gin_pending_list_limit = 128);
CREATE INDEX subjects_by_ngrams ON subjects USING gin (encode_ngrams(search_text, 1)) WITH (gin_pending_list_limit = 128);
CREATE INDEX papers_by_ngrams ON papers USING gin (encode_ngrams(search_text, 1)) WITH (gin_pending_list_limit = 1024);
CREATE INDEX notices_by_ngrams ON notices USING gin (encode_ngrams(search_text, 1)) WITH (gin_pending_list_limit = 128);
CREATE INDEX inquiries_by_ngrams ON inquiries USING gin (encode_ngrams(search_text, 1)) WITH (gin_pending_list_limit = 128);

-- No query uses statistics of the n-grams, for which ANALYZE would encode 30,000 rows.
ALTER INDEX users_by_ngrams ALTER 1 SET STATISTICS 0;
ALTER INDEX subjects_by_ngrams ALTER 1 SET STATISTICS 0;
ALTER INDEX papers_by_ngrams ALTER 1 SET STATISTICS 0;
ALTER INDEX notices_by_ngrams ALTER 1 SET STATISTICS 0;
ALTER INDEX inquiries_by_ngrams ALTER 1 SET STATISTICS 0;

-- +goose Down
DROP FUNCTION encode_ngrams CASCADE;
ALTER TABLE users DROP search_text;
ALTER TABLE papers DROP search_text;

CREATE FUNCTION hash_bigrams(source text) RETURNS integer[] LANGUAGE sql IMMUTABLE PARALLEL SAFE
RETURN ARRAY(
    SELECT DISTINCT ascii(first) * 1021 + ascii(second)
    FROM unnest(string_to_array(left(source, -1), NULL), string_to_array(right(source, -1), NULL)) AS bigrams (first, second)
);
ALTER TABLE inquiries ADD search_bigrams integer[] NOT NULL GENERATED ALWAYS AS (hash_bigrams(lower(title || E'\n' || content))) STORED;
CREATE INDEX ON inquiries USING gin (search_bigrams) WITH (fastupdate = off);
CREATE INDEX ON users USING gin (email gin_trgm_ops, name gin_trgm_ops);
CREATE INDEX subjects_by_search_text ON subjects USING gin (search_text gin_trgm_ops);
CREATE INDEX subjects_by_search_bigrams ON subjects USING gin (hash_bigrams(search_text));
