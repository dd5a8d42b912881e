-- A database as release 1.0.0 leaves it. Users have ones like it, so never edit this to suit newer code.
PRAGMA page_size = 65536;
PRAGMA user_version = 1;

CREATE TABLE workspaces (
    id TEXT PRIMARY KEY, name TEXT NOT NULL, bookmark TEXT NOT NULL, providerLabel TEXT,
    addedAt TEXT NOT NULL, accessState TEXT NOT NULL
);
CREATE TABLE openTabs (
    id TEXT PRIMARY KEY, workspaceId TEXT NOT NULL, relPath TEXT NOT NULL, language TEXT NOT NULL,
    savedHash TEXT, isDirty INTEGER NOT NULL, cursor INTEGER NOT NULL, scrollTop REAL NOT NULL,
    viewMode TEXT NOT NULL, isActive INTEGER NOT NULL
);
CREATE TABLE drafts (
    tabId TEXT PRIMARY KEY, workspaceId TEXT NOT NULL, relPath TEXT NOT NULL, baseHash TEXT,
    updatedAt TEXT NOT NULL, isWriting INTEGER NOT NULL, isCutShort INTEGER NOT NULL, content BLOB, writing BLOB
);
CREATE TABLE settings (name TEXT PRIMARY KEY, value TEXT NOT NULL);

INSERT INTO workspaces VALUES
    ('w2', 'Notes', 'notes', 'iCloud Drive', '2027-01-04T09:00:00.000Z', 'ok'),
    ('w1', 'Sité', 'site', 'Files', '2027-01-05T09:00:00.000Z', 'stale');

-- The hashes are of "one" with a CRLF, and of "old".
INSERT INTO openTabs VALUES
    ('t2', 'w1', 'index.html', 'html', 'c00dbbc9dadfbe1e232e93a729dd4752fade0abf', 0, 2, 0, 'preview', 0),
    ('t1', 'w2', 'día/a.md', 'markdown', '67725c09bc145e469ec5a11876aac1dc69f66ef6', 1, 4, 1.5, 'split', 1);

-- The text is "one", a CRLF, and "twö".
INSERT INTO drafts VALUES (
    't1', 'w2', 'día/a.md', '67725c09bc145e469ec5a11876aac1dc69f66ef6',
    '2027-01-05T10:00:00.000Z', 0, 0, X'6f6e650d0a7477c3b6', NULL
);

INSERT INTO settings VALUES
    ('fontSize', '18'), ('tabWidth', '2'), ('wrap', 'false'), ('theme', '"dark"'), ('autosaveSeconds', '10');
