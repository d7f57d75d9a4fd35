-- What conversation_volume cannot tell apart. By day, it would have nearly a row for each conversation.
CREATE TABLE weekly_volume (
    week TEXT NOT NULL,
    channel TEXT NOT NULL,
    language TEXT NOT NULL,
    agent INTEGER NOT NULL,
    conversations INTEGER NOT NULL,
    PRIMARY KEY (week, channel, language, agent)
) STRICT, WITHOUT ROWID;

CREATE VIEW tally_conversation (day, channel, language, agent, amount) AS SELECT NULL, NULL, NULL, NULL, NULL WHERE 0;

CREATE TRIGGER on_tally_conversation INSTEAD OF INSERT ON tally_conversation BEGIN
    INSERT INTO weekly_volume VALUES (
        date(NEW.day, '-6 days', 'weekday 1'), NEW.channel, coalesce(NEW.language, ''), coalesce(NEW.agent, 0), NEW.amount)
    ON CONFLICT DO UPDATE SET conversations = conversations + excluded.conversations;
END;

CREATE TRIGGER add_to_weekly_volume AFTER INSERT ON conversations BEGIN
    INSERT INTO tally_conversation VALUES (NEW.day, NEW.channel_label, NEW.language, NEW.agent_id, 1);
END;

CREATE TRIGGER move_in_weekly_volume AFTER UPDATE OF day, channel_label, language, agent_id ON conversations
WHEN (NEW.day, NEW.channel_label, NEW.language, NEW.agent_id)
    IS NOT (OLD.day, OLD.channel_label, OLD.language, OLD.agent_id) BEGIN
    INSERT INTO tally_conversation VALUES
        (OLD.day, OLD.channel_label, OLD.language, OLD.agent_id, -1),
        (NEW.day, NEW.channel_label, NEW.language, NEW.agent_id, 1);
END;

INSERT INTO tally_conversation
SELECT day, channel_label, language, agent_id, count(*) FROM conversations GROUP BY 1, 2, 3, 4;

-- Answers are totalled by channel, language and CSAT too, so a member may now be text.
DROP TRIGGER on_tally_audit;
DROP TABLE answer_totals;

CREATE TABLE answer_totals (
    facet TEXT NOT NULL,
    member ANY NOT NULL,
    week TEXT NOT NULL,
    team TEXT NOT NULL,
    was_drawn INTEGER NOT NULL,
    metric_id INTEGER NOT NULL,
    count INTEGER NOT NULL,
    sum INTEGER NOT NULL,
    squares INTEGER NOT NULL,
    lost INTEGER NOT NULL,
    PRIMARY KEY (facet, member, week, team, was_drawn, metric_id)
) STRICT, WITHOUT ROWID;

CREATE VIEW tally_answers (audit_id, sign) AS SELECT NULL, NULL WHERE 0;

CREATE TRIGGER on_tally_answers INSTEAD OF INSERT ON tally_answers BEGIN
    INSERT INTO answer_totals
    SELECT facet.key, facet.value, week, iif(facet.key = 'agent', team, ''), was_drawn, metric_id,
        NEW.sign, NEW.sign * answer, NEW.sign * answer * answer, NEW.sign * lost
    FROM audit_facts f CROSS JOIN json_each(json_object(
        'agent', agent, 'scorecard', scorecard, 'channel', channel, 'language', language, 'csat', csat)) facet
    CROSS JOIN answer_facts r ON r.audit_id = f.audit_id
    WHERE f.audit_id = NEW.audit_id AND answer > 0
    ON CONFLICT DO UPDATE SET count = count + excluded.count, sum = sum + excluded.sum,
        squares = squares + excluded.squares, lost = lost + excluded.lost;
END;

-- Adds an audit's facts to the totals (sign 1) or takes them out (sign -1).
CREATE TRIGGER on_tally_audit INSTEAD OF INSERT ON tally_audit
WHEN EXISTS (SELECT 1 FROM audit_facts WHERE audit_id = NEW.audit_id) BEGIN
    INSERT INTO audit_totals
    SELECT facet.key, facet.value, week, iif(facet.key = 'agent', team, ''), was_drawn,
        NEW.sign, NEW.sign * score, NEW.sign * score * score, NEW.sign * target,
        NEW.sign * (score >= target), NEW.sign * critical_failed
    FROM audit_facts, json_each(json_object(
        'agent', agent, 'team', team, 'scorecard', scorecard, 'channel', channel,
        'language', language, 'csat', csat, 'auditor', auditor)) facet
    WHERE audit_id = NEW.audit_id
    ON CONFLICT DO UPDATE SET count = count + excluded.count, sum = sum + excluded.sum,
        squares = squares + excluded.squares, targets = targets + excluded.targets,
        passed = passed + excluded.passed, critical_failures = critical_failures + excluded.critical_failures;

    INSERT INTO tally_answers VALUES (NEW.audit_id, NEW.sign);

    INSERT INTO paired_answer_totals
    SELECT 'scorecard', scorecard, week, was_drawn, metric_id, answer, ai_answer, NEW.sign
    FROM audit_facts JOIN answer_facts USING (audit_id)
    WHERE audit_id = NEW.audit_id AND ai_answer IS NOT NULL
    ON CONFLICT DO UPDATE SET count = count + excluded.count;
END;

INSERT INTO tally_answers SELECT audit_id, 1 FROM audit_facts;
