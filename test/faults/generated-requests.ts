import fc from "fast-check";
import type * as z from "zod";

import type { Database } from "@/server/platform/database";

import { DAMAGED_FILES } from "./damaged-files";
import {
    badEncoding,
    EDGE_DAYS,
    encodeForAddress,
    hostileText,
    hostileValue,
    toJson,
} from "./hostile-values";
import { knownValues } from "./known-values";

export type Schema = z.core.JSONSchema.JSONSchema;

/** One method of one path in the OpenAPI document. */
export interface Operation {
    method: string;
    path: string;
    description?: string;
    parameters: {
        name: string;
        in: "path" | "query";
        required: boolean;
        schema: Schema;
    }[];
    requestBody?: { content: Record<string, { schema?: Schema }> };
}

interface GeneratedRequest {
    address: string;
    body: string | Uint8Array | undefined;
}

const recentDay = fc
    .integer({ min: -120, max: 30 })
    .map((days) =>
        new Date(Date.now() + days * 86_400_000).toISOString().slice(0, 10),
    );
const anyDay = fc.oneof(recentDay, fc.constantFrom(...EDGE_DAYS));

function mostly<Value>(
    usual: fc.Arbitrary<Value>,
    weight: number,
    other: fc.Arbitrary<Value>,
): fc.Arbitrary<Value> {
    return fc.oneof({ arbitrary: usual, weight }, other);
}

function textFor({
    format,
    pattern,
    minLength = 0,
    maxLength = 300,
}: Schema): fc.Arbitrary<string> {
    if (format === "date") return anyDay;
    if (pattern && new RegExp(pattern).test("2026-12"))
        return anyDay.map((day) => day.slice(0, 7));
    return fc
        .oneof(fc.lorem(), hostileText)
        .map((text) => text.padEnd(minLength, "x").slice(0, maxLength));
}

function numberFor({
    minimum,
    exclusiveMinimum,
    maximum = 1e15,
}: Schema): fc.Arbitrary<number> {
    const min = minimum ?? Number(exclusiveMinimum ?? -1e15) + 1;
    const small = Math.max(min, 0);
    return mostly(
        fc.integer({ min: small, max: Math.min(small + 12, maximum) }),
        4,
        fc.constantFrom(min, maximum),
    );
}

/** Makes requests that follow an operation's schemas, or with `isHostile` depart from them here and there. */
class Generator {
    constructor(
        private readonly db: Database,
        private readonly isHostile: boolean,
    ) {}

    request({
        path,
        parameters,
        requestBody,
    }: Operation): fc.Arbitrary<GeneratedRequest> {
        const values = parameters.map(
            ({ name, in: place, required, schema }) => {
                const value = this.encoded(
                    schema,
                    place === "path" ? path.replace(`{${name}}`, "*") : name,
                );
                return required
                    ? value
                    : mostly<string | null>(fc.constant(null), 2, value);
            },
        );
        const address = fc.tuple(...values).map((chosen) =>
            parameters.reduce((text, { name, in: place }, index) => {
                const value = chosen[index];
                if (place === "path")
                    return text.replace(`{${name}}`, () => value || "%20");
                return value === null ? text : `${text}${name}=${value}&`;
            }, `${path}?`),
        );
        const schema = requestBody?.content["application/json"]?.schema;
        const file =
            DAMAGED_FILES[path.includes("/team") ? "team" : "conversations"];
        const content = schema ? this.value(schema, "").map(toJson) : file;
        return fc.record({
            address,
            body: requestBody ? content : fc.constant(undefined),
        });
    }

    private encoded(schema: Schema, name: string): fc.Arbitrary<string> {
        const encoded = this.value(schema, name).map(encodeForAddress);
        return this.isHostile ? mostly(encoded, 6, badEncoding) : encoded;
    }

    private value(schema: Schema, name: string): fc.Arbitrary<unknown> {
        const known =
            schema.type === "array" && name !== "responses"
                ? []
                : knownValues(this.db, name);
        const fitting = this.fitting(schema, name);
        const sensible =
            known.length > 0
                ? mostly(fc.constantFrom(...known), 6, fitting)
                : fitting;
        return this.isHostile ? mostly(sensible, 6, hostileValue) : sensible;
    }

    private fitting(schema: Schema, name: string): fc.Arbitrary<unknown> {
        const choices = schema.anyOf ?? schema.oneOf;
        if (choices)
            return fc.oneof(
                ...choices.map((choice) => this.fitting(choice, name)),
            );
        if (Array.isArray(schema.type))
            return fc.oneof(
                ...schema.type.map((type) =>
                    this.fitting({ ...schema, type }, name),
                ),
            );
        if (schema.enum) return fc.constantFrom(...schema.enum);
        if ("const" in schema) return fc.constant(schema.const);
        switch (schema.type) {
            case "object": {
                const fields = Object.entries(schema.properties ?? {}).map(
                    ([key, field]) =>
                        [key, this.value(field as Schema, key)] as const,
                );
                return fc.record(Object.fromEntries(fields), {
                    requiredKeys: schema.required ?? [],
                });
            }
            case "array": {
                const minLength = schema.minItems ?? 0;
                return fc.array(this.value(schema.items as Schema, name), {
                    minLength,
                    maxLength: minLength + 2,
                });
            }
            case "string":
                return textFor(schema);
            case "integer":
            case "number":
                return numberFor(schema);
            case "boolean":
                return fc.boolean();
            case "null":
                return fc.constant(null);
            default:
                return hostileValue;
        }
    }
}

export function requestsFor(
    db: Database,
    operation: Operation,
): fc.Arbitrary<GeneratedRequest> {
    return fc.noBias(
        fc.oneof(
            ...[false, true].map((isHostile) =>
                new Generator(db, isHostile).request(operation),
            ),
        ),
    );
}
