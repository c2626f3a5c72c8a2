const APPLICATION_COLUMNS_1 = `id, resume_id, title, company, status, stage, note, score_before, score_after,
  created_at, saved_at, charged, failure, decisions, posting_text, snapshot, tailoring, answered`;

/**
 * Step n takes the database from version n to n + 1. A released step is never edited.
 * Large values are the last columns of their tables, so that SQLite reads a list without them.
 */
export const MIGRATIONS: readonly string[] = [
  `
  CREATE TABLE sources (
    id TEXT PRIMARY KEY,
    kind TEXT NOT NULL,
    raw_text TEXT NOT NULL,
    reading_order TEXT NOT NULL,
    layout TEXT NOT NULL
  ) STRICT;

  CREATE TABLE source_files (
    source_id TEXT NOT NULL REFERENCES sources (id) ON DELETE CASCADE,
    position INTEGER NOT NULL,
    name TEXT NOT NULL,
    mime_type TEXT NOT NULL,
    bytes BLOB NOT NULL,
    PRIMARY KEY (source_id, position)
  ) STRICT;

  CREATE TABLE resumes (
    id TEXT PRIMARY KEY,
    source_id TEXT NOT NULL REFERENCES sources (id),
    name TEXT NOT NULL,
    last_score INTEGER,
    created_at INTEGER NOT NULL,
    updated_at INTEGER NOT NULL,
    deleted_at INTEGER,
    target_title TEXT,
    declined_skills TEXT NOT NULL,
    hidden_words TEXT NOT NULL,
    review TEXT,
    content TEXT NOT NULL
  ) STRICT;

  CREATE TABLE applications (
    id TEXT PRIMARY KEY,
    resume_id TEXT NOT NULL REFERENCES resumes (id) ON DELETE CASCADE,
    title TEXT NOT NULL,
    company TEXT NOT NULL,
    status TEXT NOT NULL,
    stage TEXT NOT NULL,
    note TEXT NOT NULL,
    score_before INTEGER NOT NULL,
    score_after INTEGER,
    created_at INTEGER NOT NULL,
    saved_at INTEGER,
    charged INTEGER NOT NULL,
    failure TEXT,
    fingerprint TEXT NOT NULL,
    decisions TEXT NOT NULL,
    posting_text TEXT NOT NULL,
    snapshot TEXT NOT NULL,
    tailoring TEXT,
    answered TEXT
  ) STRICT;
  CREATE INDEX applications_by_resume ON applications (resume_id, created_at);
  CREATE INDEX applications_by_fingerprint ON applications (fingerprint);
  CREATE INDEX pending_applications ON applications (status) WHERE status = 'pending';

  CREATE TABLE charges (
    application_id TEXT PRIMARY KEY,
    store TEXT NOT NULL,
    period_start INTEGER NOT NULL,
    period_end INTEGER NOT NULL,
    ordinal INTEGER NOT NULL,
    UNIQUE (store, period_start, ordinal)
  ) STRICT;

  CREATE TABLE drafts (
    key TEXT PRIMARY KEY,
    resume_id TEXT REFERENCES resumes (id) ON DELETE CASCADE,
    value TEXT NOT NULL
  ) STRICT;

  CREATE TABLE picked_photos (id TEXT PRIMARY KEY, position INTEGER NOT NULL, bytes BLOB NOT NULL) STRICT;

  CREATE TABLE settings (key TEXT PRIMARY KEY, value TEXT NOT NULL) STRICT;

  CREATE TRIGGER sources_never_change BEFORE UPDATE ON sources
  BEGIN SELECT RAISE(ABORT, 'The original cannot be changed'); END;

  CREATE TRIGGER sources_stay_while_used BEFORE DELETE ON sources
  WHEN EXISTS (SELECT 1 FROM resumes WHERE source_id = OLD.id)
  BEGIN SELECT RAISE(ABORT, 'The original cannot be changed'); END;

  CREATE TRIGGER source_files_never_change BEFORE UPDATE ON source_files
  BEGIN SELECT RAISE(ABORT, 'The original cannot be changed'); END;

  CREATE TRIGGER source_files_come_before_their_resume BEFORE INSERT ON source_files
  WHEN EXISTS (SELECT 1 FROM resumes WHERE source_id = NEW.source_id)
  BEGIN SELECT RAISE(ABORT, 'The original cannot be changed'); END;

  CREATE TRIGGER source_files_stay_with_their_source BEFORE DELETE ON source_files
  WHEN EXISTS (SELECT 1 FROM sources WHERE id = OLD.source_id)
  BEGIN SELECT RAISE(ABORT, 'The original cannot be changed'); END;

  CREATE TRIGGER resumes_keep_their_source BEFORE UPDATE OF source_id ON resumes
  WHEN NEW.source_id <> OLD.source_id
  BEGIN SELECT RAISE(ABORT, 'The original cannot be changed'); END;
  `,
  `
  ALTER TABLE resumes ADD COLUMN changed_at TEXT NOT NULL DEFAULT '{}';
  UPDATE resumes SET content = json_set(content, '$.answers', json((
    SELECT json_group_array(json_object(
      'kind', 'term', 'wording', value, 'yes', json('false'), 'place', json_object('kind', 'skills')
    )) FROM json_each(declined_skills)
  ))) WHERE declined_skills <> '[]';
  ALTER TABLE resumes DROP COLUMN declined_skills;
  UPDATE resumes SET review = json_set(
    json_remove(review, '$.sources', '$.unplacedIds'),
    '$.isBlank', json(iif(review -> '$.sources' = '{}', 'true', 'false')),
    '$.marks', json((
      SELECT json_group_array(json_object('key', place, 'quote', '', 'message', 'We were not sure of this.')) FROM (
        SELECT key AS place FROM json_each(review, '$.sources') WHERE NOT value ->> '$.sure'
        UNION SELECT value FROM json_each(review, '$.unplacedIds')
      )
    ))
  ) WHERE review IS NOT NULL;
  ALTER TABLE resumes ADD COLUMN unread_dates TEXT NOT NULL DEFAULT '{}';
  UPDATE resumes SET unread_dates = (
    SELECT json_group_object(entry, json(dates)) FROM (
      SELECT substr(typed.key, 1, instr(typed.key, '.') - 1) AS entry,
        json_group_object(substr(typed.key, instr(typed.key, '.') + 1), typed.value) AS dates
      FROM drafts, json_each(drafts.value) AS typed WHERE drafts.key = 'dates:' || resumes.id GROUP BY entry
    )
  );
  DELETE FROM drafts WHERE key LIKE 'dates:%';

  ALTER TABLE applications RENAME TO old_applications;
  CREATE TABLE applications (
    id TEXT PRIMARY KEY,
    resume_id TEXT NOT NULL,
    title TEXT NOT NULL,
    company TEXT NOT NULL,
    link TEXT NOT NULL DEFAULT '',
    status TEXT NOT NULL,
    stage TEXT NOT NULL,
    note TEXT NOT NULL,
    score_before INTEGER NOT NULL,
    score_after INTEGER,
    created_at INTEGER NOT NULL,
    saved_at INTEGER,
    charged INTEGER NOT NULL,
    failure TEXT,
    contact TEXT NOT NULL DEFAULT '',
    stage_days TEXT NOT NULL DEFAULT '{}',
    follow_up_on TEXT,
    changed_at TEXT NOT NULL DEFAULT '{}',
    interview_notes TEXT NOT NULL DEFAULT '{}',
    decisions TEXT NOT NULL,
    posting_text TEXT NOT NULL,
    snapshot TEXT NOT NULL,
    tailoring TEXT,
    answered TEXT,
    letter TEXT
  ) STRICT;
  INSERT INTO applications (${APPLICATION_COLUMNS_1}) SELECT ${APPLICATION_COLUMNS_1} FROM old_applications;
  DROP TABLE old_applications;
  CREATE INDEX applications_by_resume ON applications (resume_id, created_at);
  CREATE INDEX pending_applications ON applications (status) WHERE status = 'pending';
  CREATE INDEX applications_by_stage ON applications (stage, created_at);
  CREATE INDEX follow_ups ON applications (follow_up_on, stage) WHERE follow_up_on IS NOT NULL;

  CREATE TABLE versions (
    id TEXT PRIMARY KEY,
    owner_id TEXT NOT NULL,
    created_at INTEGER NOT NULL,
    file TEXT,
    resume TEXT,
    page TEXT,
    review TEXT,
    letter TEXT,
    bytes BLOB
  ) STRICT;
  CREATE INDEX versions_by_owner ON versions (owner_id, created_at);

  ALTER TABLE charges RENAME TO old_charges;
  CREATE TABLE charges (
    application_id TEXT NOT NULL,
    charged_at INTEGER NOT NULL,
    store TEXT NOT NULL,
    period_start INTEGER NOT NULL,
    period_end INTEGER NOT NULL,
    ordinal INTEGER NOT NULL,
    PRIMARY KEY (application_id, store, period_start, ordinal)
  ) STRICT;
  INSERT INTO charges
  SELECT application_id, coalesce((SELECT created_at FROM applications WHERE id = application_id), period_start),
    store, period_start, period_end, ordinal
  FROM old_charges;
  DROP TABLE old_charges;
  CREATE INDEX charges_in_order ON charges (store, period_start, ordinal);

  ALTER TABLE drafts RENAME TO old_drafts;
  CREATE TABLE drafts (
    key TEXT PRIMARY KEY,
    owner_id TEXT,
    updated_at INTEGER NOT NULL DEFAULT 0,
    value TEXT NOT NULL
  ) STRICT;
  INSERT INTO drafts (key, owner_id, value)
  SELECT coalesce('edits:' || applications.id, key), coalesce(applications.id, old_drafts.resume_id), value
  FROM old_drafts LEFT JOIN applications ON key = 'edits:' || applications.id || ':' || applications.resume_id;
  DROP TABLE old_drafts;
  CREATE INDEX drafts_by_owner ON drafts (owner_id);

  CREATE TRIGGER versions_never_change BEFORE UPDATE ON versions
  BEGIN SELECT RAISE(ABORT, 'A kept version cannot be changed'); END;

  CREATE TRIGGER resumes_take_what_they_own AFTER DELETE ON resumes
  BEGIN DELETE FROM drafts WHERE owner_id = OLD.id; DELETE FROM versions WHERE owner_id = OLD.id; END;

  CREATE TRIGGER applications_take_what_they_own AFTER DELETE ON applications
  BEGIN DELETE FROM drafts WHERE owner_id = OLD.id; DELETE FROM versions WHERE owner_id = OLD.id; END;
  `,
];
