import {
    AUDITORS,
    AUDITORS_AND_LEADS,
    EVERYONE,
    MANAGERS,
    type AccessRules,
} from "../access-rule";

const COACHES = [...MANAGERS, "lead"] as const;

export const rules: AccessRules = {
    "GET /awaiting": EVERYONE,
    "GET /my-quality": EVERYONE,
    "GET /my-quality/audits": EVERYONE,
    "GET /audits/[id]/feedback": EVERYONE,
    "PUT /audits/[id]/acknowledgement": EVERYONE,
    "POST /audits/[id]/disputes": EVERYONE,
    "GET /disputes": AUDITORS_AND_LEADS,
    "GET /disputes/[id]": AUDITORS_AND_LEADS,
    "POST /disputes/[id]/decision": AUDITORS,
    "PUT /disputes/[id]/withdrawal": EVERYONE,
    "GET /reports/disputes": AUDITORS_AND_LEADS,
    "GET /coaching/needs": COACHES,
    "GET /coaching/plans": EVERYONE,
    "POST /coaching/plans": COACHES,
    "GET /coaching/plans/[id]": EVERYONE,
    "PATCH /coaching/plans/[id]": COACHES,
    "DELETE /coaching/plans/[id]": COACHES,
    "GET /coaching/plans/[id]/progress": EVERYONE,
    "PATCH /coaching/plans/[id]/actions/[actionId]": EVERYONE,
};
