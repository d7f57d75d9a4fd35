-- Tickets that won a place in a sample while still open. Each is drawn once it has closed.
CREATE TABLE held_places (
    sample_id INTEGER NOT NULL REFERENCES samples,
    conversation_key INTEGER NOT NULL REFERENCES conversations,
    PRIMARY KEY (sample_id, conversation_key)
) STRICT, WITHOUT ROWID;

-- The newest conversation when days last got their share. Those after it have had no chance yet.
ALTER TABLE samples ADD COLUMN last_conversation_key INTEGER;
UPDATE samples SET last_conversation_key = (SELECT max(key) FROM conversations);
