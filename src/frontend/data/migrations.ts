/** Each step runs once, in order. Add new steps at the end, and never edit a released one. */
export const MIGRATIONS: readonly string[] = [
  `
  CREATE TABLE position (cursor TEXT NOT NULL, epoch TEXT);
  INSERT INTO position VALUES ('0', NULL);
  CREATE TABLE area_versions (name TEXT PRIMARY KEY, version INTEGER NOT NULL);
  CREATE TABLE copies (name TEXT PRIMARY KEY, json TEXT NOT NULL);

  CREATE TABLE scans (
    id TEXT PRIMARY KEY,
    -- queued, not-sent, resolved, no-data or deleted. A deleted scan keeps nothing else.
    state TEXT NOT NULL,
    -- 0 after a restore, until the server shows that it has the scan or we queue it again.
    confirmed INTEGER NOT NULL DEFAULT 1,
    revision INTEGER,
    isbn13 TEXT,
    scanned_at INTEGER,
    source TEXT,
    verdict TEXT,
    changed_from TEXT,
    profit INTEGER,
    offer_amount INTEGER,
    priced_by TEXT,
    cautions TEXT,
    title TEXT,
    author TEXT,
    -- Title and author as they are searched.
    words TEXT
  );
  -- A search reads only this, which is three times as quick as visiting each row.
  CREATE INDEX scans_by_time ON scans (scanned_at, words, isbn13);
  CREATE INDEX scans_by_isbn ON scans (isbn13);
  CREATE INDEX scans_in_bulk ON scans (scanned_at) WHERE source = 'bulk';
  CREATE INDEX scans_unsent ON scans (state) WHERE state IN ('queued', 'not-sent');
  CREATE INDEX scans_unconfirmed ON scans (id) WHERE confirmed = 0;

  -- Whole scans, with money in cents: the unsent, the newest, and any that the scout has opened.
  CREATE TABLE scan_records (id TEXT PRIMARY KEY, json TEXT NOT NULL);

  -- The outbox's deletes.
  CREATE TABLE hidden_scans (id TEXT PRIMARY KEY);

  CREATE VIEW shown_scans AS
    SELECT * FROM scans WHERE state <> 'deleted' AND id NOT IN (SELECT id FROM hidden_scans);
  `,
  `
  -- Trips, pile lines and purchases, in cents. A deleted one keeps its key and its change number.
  CREATE TABLE ledger (
    key TEXT PRIMARY KEY,
    kind TEXT NOT NULL,
    change INTEGER NOT NULL,
    trip_id TEXT,
    -- Of a purchase.
    isbn13 TEXT,
    json TEXT NOT NULL
  );
  CREATE INDEX ledger_by_trip ON ledger (trip_id);
  CREATE INDEX ledger_by_isbn ON ledger (isbn13);
  CREATE TABLE ledger_position (cursor INTEGER NOT NULL);
  INSERT INTO ledger_position VALUES (0);
  `,
];
