-- The length of each list is kept by agent (0 for none), so that a lead's lists count nothing either.
DROP TRIGGER list_new_conversation;
DROP TRIGGER move_between_lists;
DROP TABLE conversation_counts;

CREATE TABLE conversation_counts (
    agent INTEGER PRIMARY KEY,
    pending INTEGER NOT NULL,
    audited INTEGER NOT NULL,
    ai_audited INTEGER NOT NULL
) STRICT;
INSERT INTO conversation_counts
SELECT coalesce(agent_id, 0), sum(status = 'pending'), sum(status = 'audited'), sum(ai_audited)
FROM conversations GROUP BY 1;

CREATE TRIGGER list_new_conversation AFTER INSERT ON conversations BEGIN
    INSERT INTO conversation_counts
    VALUES (coalesce(NEW.agent_id, 0), NEW.status = 'pending', NEW.status = 'audited', NEW.ai_audited)
    ON CONFLICT DO UPDATE SET pending = pending + excluded.pending, audited = audited + excluded.audited,
        ai_audited = ai_audited + excluded.ai_audited;
    INSERT INTO search_changes (conversation_key) VALUES (NEW.key);
END;

CREATE TRIGGER move_between_lists AFTER UPDATE OF agent_id, status, ai_audited ON conversations
WHEN (NEW.agent_id, NEW.status, NEW.ai_audited) IS NOT (OLD.agent_id, OLD.status, OLD.ai_audited) BEGIN
    INSERT INTO conversation_counts VALUES
        (coalesce(OLD.agent_id, 0), -(OLD.status = 'pending'), -(OLD.status = 'audited'), -OLD.ai_audited),
        (coalesce(NEW.agent_id, 0), NEW.status = 'pending', NEW.status = 'audited', NEW.ai_audited)
    ON CONFLICT DO UPDATE SET pending = pending + excluded.pending, audited = audited + excluded.audited,
        ai_audited = ai_audited + excluded.ai_audited;
    INSERT INTO search_changes (conversation_key) VALUES (NEW.key);
END;

-- Where an audit has scored someone other than the conversation's agent, which puts it in a second
-- lead's lists. A row is never taken out, so whoever reads one checks that it still holds.
CREATE TABLE handovers (
    scored_agent INTEGER NOT NULL,
    conversation_key INTEGER NOT NULL,
    PRIMARY KEY (scored_agent, conversation_key)
) STRICT, WITHOUT ROWID;

CREATE VIEW current_handovers AS
SELECT a.agent_id, c.key FROM conversations c JOIN audits a ON a.conversation_key = c.key
WHERE a.kind = 'official' AND a.agent_id <> coalesce(c.agent_id, 0);
INSERT INTO handovers SELECT DISTINCT * FROM current_handovers;

CREATE TRIGGER note_handover_of_new_audit AFTER INSERT ON audits BEGIN
    INSERT INTO handovers SELECT * FROM current_handovers WHERE key = NEW.conversation_key ON CONFLICT DO NOTHING;
END;

CREATE TRIGGER note_handover_of_audit AFTER UPDATE OF agent_id ON audits BEGIN
    INSERT INTO handovers SELECT * FROM current_handovers WHERE key = NEW.conversation_key ON CONFLICT DO NOTHING;
END;

CREATE TRIGGER note_handover_of_conversation AFTER UPDATE OF agent_id ON conversations BEGIN
    INSERT INTO handovers SELECT * FROM current_handovers WHERE key = NEW.key ON CONFLICT DO NOTHING;
END;

-- The length of the activity log under each of its filters. Actor 0 is the command line or Quilate.
CREATE TABLE activity_counts (
    subject_type TEXT NOT NULL,
    actor_id INTEGER NOT NULL,
    entries INTEGER NOT NULL,
    PRIMARY KEY (subject_type, actor_id)
) STRICT, WITHOUT ROWID;
INSERT INTO activity_counts SELECT subject_type, coalesce(actor_id, 0), count(*) FROM activity GROUP BY 1, 2;

CREATE TRIGGER count_activity AFTER INSERT ON activity BEGIN
    INSERT INTO activity_counts VALUES (NEW.subject_type, coalesce(NEW.actor_id, 0), 1)
    ON CONFLICT DO UPDATE SET entries = entries + 1;
END;
