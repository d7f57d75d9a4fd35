-- An amendment asks its agent to read the audit again, however old that is.
CREATE INDEX amended_audits_by_agent ON audits (agent_id) WHERE revision > 1;

-- Whoever amended an audit should not decide a dispute of it. Earlier corrections hold only a name.
ALTER TABLE audit_corrections ADD COLUMN corrector_id INTEGER REFERENCES users;
UPDATE audit_corrections SET corrector_id = (SELECT min(id) FROM users WHERE name = corrected_by HAVING count(*) = 1);

-- The table is made afresh to allow the status 'withdrawn'.
CREATE TABLE former_disputes AS SELECT * FROM disputes;
DROP TABLE disputes;
CREATE TABLE disputes (
    id INTEGER PRIMARY KEY,
    audit_id INTEGER NOT NULL REFERENCES audits,
    -- Null disputes the whole audit.
    metric_id INTEGER REFERENCES metrics,
    status TEXT NOT NULL DEFAULT 'open' CHECK (status IN ('open', 'upheld', 'amended', 'voided', 'withdrawn')),
    raised_by INTEGER NOT NULL REFERENCES users,
    raised_at INTEGER NOT NULL,
    -- The audit as the agent saw it.
    value_before INTEGER,
    score_before INTEGER NOT NULL,
    -- Stays null where the dispute was withdrawn, or voiding the audit closed it.
    decided_by INTEGER REFERENCES users,
    decided_at INTEGER,
    -- The audit as the decision left it, unless it was voided.
    value_after INTEGER,
    score_after INTEGER,
    reason TEXT,
    reply TEXT,
    CHECK ((status = 'open') = (decided_at IS NULL))
) STRICT;
INSERT INTO disputes SELECT * FROM former_disputes;
DROP TABLE former_disputes;
CREATE INDEX disputes_by_audit ON disputes (audit_id);
CREATE UNIQUE INDEX one_open_dispute ON disputes (audit_id, coalesce(metric_id, 0)) WHERE status = 'open';
CREATE INDEX disputes_by_decision ON disputes (decided_at, raised_at, status);
CREATE INDEX disputes_by_raiser ON disputes (raised_by, decided_at);

CREATE TRIGGER unread_decided_audit AFTER UPDATE OF status ON disputes
WHEN NEW.status <> 'withdrawn' BEGIN
    DELETE FROM acknowledgements WHERE audit_id = NEW.audit_id;
END;

-- A withdrawn dispute stays on its audit's record, and enters no queue, figure or mail.
CREATE VIEW standing_disputes AS SELECT * FROM disputes WHERE status <> 'withdrawn';

-- For the dispute rates: a row for each disputed audit, under metric 0, and one for each of its
-- disputed metrics. It has its own copy of the facets, because audit_facts drops a voided audit.
CREATE TABLE dispute_facts (
    day TEXT NOT NULL,
    audit_id INTEGER NOT NULL,
    metric_id INTEGER NOT NULL,
    was_drawn INTEGER NOT NULL,
    agent INTEGER NOT NULL,
    team TEXT NOT NULL,
    scorecard INTEGER NOT NULL,
    channel TEXT NOT NULL,
    language TEXT NOT NULL,
    csat TEXT NOT NULL,
    auditor INTEGER NOT NULL,
    -- 1 where the reports' totals do not hold the audit or the answer: it is voided, or N/A.
    uncounted INTEGER NOT NULL,
    open INTEGER NOT NULL,
    decided INTEGER NOT NULL,
    overturned INTEGER NOT NULL,
    PRIMARY KEY (day, audit_id, metric_id)
) STRICT, WITHOUT ROWID;
CREATE INDEX dispute_facts_by_audit ON dispute_facts (audit_id);

CREATE VIEW restate_disputes (audit_id) AS SELECT NULL WHERE 0;

CREATE TRIGGER on_restate_disputes INSTEAD OF INSERT ON restate_disputes
WHEN EXISTS (SELECT 1 FROM disputes WHERE audit_id = NEW.audit_id) BEGIN
    DELETE FROM dispute_facts WHERE audit_id = NEW.audit_id;

    INSERT INTO dispute_facts
    SELECT a.day, a.id, part.value, a.was_drawn, a.agent_id, coalesce(a.team, ''), v.scorecard_id,
        a.channel_label, coalesce(a.language, ''), coalesce(c.csat, ''), a.auditor_id,
        a.voided_at IS NOT NULL OR NOT EXISTS (
            SELECT 1 FROM audit_responses r WHERE r.audit_id = a.id AND r.value > 0 AND part.value IN (0, r.metric_id)),
        sum(d.status = 'open'), sum(d.status <> 'open'), sum(d.status IN ('amended', 'voided'))
    FROM audits a
    CROSS JOIN scorecard_versions v ON v.id = a.version_id
    CROSS JOIN conversations c ON c.key = a.conversation_key
    CROSS JOIN standing_disputes d ON d.audit_id = a.id
    CROSS JOIN json_each(json_array(0, d.metric_id)) part ON part.value IS NOT NULL
    WHERE a.id = NEW.audit_id GROUP BY part.value;
END;

CREATE TRIGGER report_new_dispute AFTER INSERT ON disputes BEGIN
    INSERT INTO restate_disputes VALUES (NEW.audit_id);
END;

CREATE TRIGGER report_closed_dispute AFTER UPDATE OF status ON disputes BEGIN
    INSERT INTO restate_disputes VALUES (NEW.audit_id);
END;

CREATE TRIGGER report_disputed_audit AFTER UPDATE ON audits BEGIN
    INSERT INTO restate_disputes VALUES (NEW.id);
END;

CREATE TRIGGER report_disputed_csat AFTER UPDATE OF csat ON conversations
WHEN NEW.csat IS NOT OLD.csat BEGIN
    INSERT INTO restate_disputes SELECT id FROM audits WHERE conversation_key = NEW.key;
END;

INSERT INTO restate_disputes SELECT DISTINCT audit_id FROM disputes;

-- Null once it is erased.
ALTER TABLE coaching_plans ALTER COLUMN goal DROP NOT NULL;
-- An example that is taken out of a plan keeps its row, since the plan's text may still quote it.
ALTER TABLE plan_examples ADD COLUMN is_dropped INTEGER NOT NULL DEFAULT 0 CHECK (is_dropped IN (0, 1));
CREATE INDEX plan_examples_by_audit ON plan_examples (audit_id);

CREATE VIEW plan_sources AS
SELECT a.conversation_key, e.plan_id FROM audits a CROSS JOIN plan_examples e ON e.audit_id = a.id;

-- The new revision refuses a form that was filled before, and would bring the text back.
CREATE TRIGGER erase_plan_text AFTER UPDATE OF erased_at ON conversations
WHEN NEW.erased_at IS NOT NULL BEGIN
    UPDATE coaching_plans SET goal = NULL, notes = NULL, revision = revision + 1
    WHERE id IN (SELECT plan_id FROM plan_sources WHERE conversation_key = NEW.key);
    DELETE FROM plan_actions WHERE plan_id IN (SELECT plan_id FROM plan_sources WHERE conversation_key = NEW.key);
    DELETE FROM plan_examples WHERE audit_id IN (SELECT id FROM audits WHERE conversation_key = NEW.key);
END;

-- Weekly totals of the blind pairs' two scores.
CREATE TABLE pair_totals (
    facet TEXT NOT NULL,
    member INTEGER NOT NULL,
    week TEXT NOT NULL,
    team TEXT NOT NULL,
    was_drawn INTEGER NOT NULL,
    count INTEGER NOT NULL,
    sum INTEGER NOT NULL,
    squares INTEGER NOT NULL,
    ai_sum INTEGER NOT NULL,
    ai_squares INTEGER NOT NULL,
    products INTEGER NOT NULL,
    critical_failures INTEGER NOT NULL,
    critical_found INTEGER NOT NULL,
    PRIMARY KEY (facet, member, week, team, was_drawn)
) STRICT, WITHOUT ROWID;

CREATE VIEW tally_pair (audit_id, sign) AS SELECT NULL, NULL WHERE 0;

CREATE TRIGGER on_tally_pair INSTEAD OF INSERT ON tally_pair BEGIN
    INSERT INTO pair_totals
    SELECT facet.key, facet.value, week, iif(facet.key = 'agent', team, ''), was_drawn,
        NEW.sign, NEW.sign * score, NEW.sign * score * score,
        NEW.sign * ai_score, NEW.sign * ai_score * ai_score, NEW.sign * ai_score * score,
        NEW.sign * critical_failed, NEW.sign * critical_failed * ai_critical_failed
    FROM audit_facts, json_each(json_object('agent', agent, 'scorecard', scorecard)) facet
    WHERE audit_id = NEW.audit_id
    ON CONFLICT DO UPDATE SET count = count + excluded.count, sum = sum + excluded.sum,
        squares = squares + excluded.squares, ai_sum = ai_sum + excluded.ai_sum,
        ai_squares = ai_squares + excluded.ai_squares, products = products + excluded.products,
        critical_failures = critical_failures + excluded.critical_failures,
        critical_found = critical_found + excluded.critical_found;
END;

CREATE TRIGGER on_tally_paired_audit INSTEAD OF INSERT ON tally_audit
WHEN (SELECT ai_score FROM audit_facts WHERE audit_id = NEW.audit_id) IS NOT NULL BEGIN
    INSERT INTO tally_pair VALUES (NEW.audit_id, NEW.sign);
END;

INSERT INTO tally_pair SELECT audit_id, 1 FROM audit_facts WHERE ai_score IS NOT NULL;

-- Every AI audit that stands, paired or not, and its weekly totals by agent.
CREATE VIEW ai_facts AS
SELECT *, date(day, '-6 days', 'weekday 1') AS week FROM described_audits WHERE kind = 'ai';

DROP INDEX ai_scores_by_agent;
CREATE INDEX ai_scores_by_day ON audits (day, agent_id, score, version_id, team, channel_label, language)
    WHERE kind = 'ai' AND voided_at IS NULL AND is_scored = 1;

CREATE TABLE ai_totals (
    facet TEXT NOT NULL,
    member INTEGER NOT NULL,
    week TEXT NOT NULL,
    team TEXT NOT NULL,
    count INTEGER NOT NULL,
    sum INTEGER NOT NULL,
    PRIMARY KEY (facet, member, week, team)
) STRICT, WITHOUT ROWID;

CREATE VIEW tally_ai_audit (audit_id, sign) AS SELECT NULL, NULL WHERE 0;

CREATE TRIGGER on_tally_ai_audit INSTEAD OF INSERT ON tally_ai_audit BEGIN
    INSERT INTO ai_totals
    SELECT 'agent', agent, week, team, NEW.sign, NEW.sign * score FROM ai_facts WHERE audit_id = NEW.audit_id
    ON CONFLICT DO UPDATE SET count = count + excluded.count, sum = sum + excluded.sum;
END;

CREATE TRIGGER report_new_ai_audit AFTER INSERT ON audits WHEN NEW.kind = 'ai' BEGIN
    INSERT INTO tally_ai_audit VALUES (NEW.id, 1);
END;

CREATE TRIGGER unreport_ai_audit BEFORE UPDATE OF voided_at, agent_id, team, score, is_scored, day ON audits
WHEN OLD.kind = 'ai' BEGIN
    INSERT INTO tally_ai_audit VALUES (OLD.id, -1);
END;

CREATE TRIGGER report_changed_ai_audit AFTER UPDATE OF voided_at, agent_id, team, score, is_scored, day ON audits
WHEN NEW.kind = 'ai' BEGIN
    INSERT INTO tally_ai_audit VALUES (NEW.id, 1);
END;

INSERT INTO tally_ai_audit SELECT audit_id, 1 FROM ai_facts;
