import type { NextRequest } from "next/server";
import type * as z from "zod";

import { can, type Permission } from "@/lib/domain/access";

import {
    SYSTEM,
    type Actor,
    type Context,
    type User,
} from "../platform/context";
import { parseOrRefuse, Refusal } from "../platform/refusal";
import { serverContext } from "../platform/server-context";
import { isStopping } from "../platform/stopping";
import { identifyCaller, refuseForeignWrite } from "./caller";
import { errorResponse } from "./error-response";
import {
    MAX_JSON_BYTES,
    parseJson,
    readText,
    refuseDeclaredOver,
} from "./request-body";

type Access = Permission | "public";

export interface EndpointContract<
    Needs extends Access = Access,
    Params = unknown,
    Query = unknown,
    Body = unknown,
    Result = unknown,
> {
    summary: string;
    permission: Needs;
    params?: z.ZodType<Params>;
    query?: z.ZodType<Query>;
    body?: z.ZodType<Body>;
    /** In place of `body`: the handler reads `chunksOf(request)` itself, and stops at this size. */
    rawBody?: { maxBytes: number };
    /** The JSON answered, or the media type of the Response that the handler builds. None means 204. */
    response?: z.ZodType<Result> | `${string}/${string}`;
    status?: 200 | 201 | 202;
}

interface EndpointDefinition<
    Needs extends Access,
    Params,
    Query,
    Body,
    Result,
> extends EndpointContract<Needs, Params, Query, Body, Result> {
    handle: (call: {
        ctx: Context<Needs extends "public" ? Actor : User>;
        params: Params;
        query: Query;
        body: Body;
        request: NextRequest;
    }) => NoInfer<Result> | Response | Promise<NoInfer<Result> | Response>;
}

export interface Endpoint {
    (
        request: NextRequest,
        route: { params: Promise<unknown> },
    ): Promise<Response>;
    contract: EndpointContract;
}

async function admit(request: NextRequest, permission: Access): Promise<Actor> {
    if (permission === "public") {
        refuseForeignWrite(request);
        return SYSTEM;
    }
    const user = await identifyCaller(request);
    if (!can(user.role, permission))
        throw new Refusal("forbidden", "Your role does not allow this.");
    return user;
}

/** `?name=` with nothing after it means "not given". */
function queryOf(request: NextRequest): Record<string, string> {
    return Object.fromEntries(
        [...request.nextUrl.searchParams].filter(([, value]) => value !== ""),
    );
}

export function successStatus(contract: EndpointContract): number {
    return contract.status ?? (contract.response ? 200 : 204);
}

/** The only way to write a route handler: it checks the caller, parses input and maps errors. */
export function endpoint<
    Needs extends Access,
    Params = undefined,
    Query = undefined,
    Body = undefined,
    Result = void,
>(
    definition: EndpointDefinition<Needs, Params, Query, Body, Result>,
): Endpoint {
    const { handle, ...contract } = definition;
    const { params, query, body } = contract;
    const maxBytes = contract.rawBody?.maxBytes ?? MAX_JSON_BYTES;
    const status = successStatus(contract);

    async function answer(
        request: NextRequest,
        pathParams: Promise<unknown>,
    ): Promise<Response> {
        const actor = await admit(request, contract.permission);
        refuseDeclaredOver(request, maxBytes);
        const result = await handle({
            ctx: serverContext(actor as Needs extends "public" ? Actor : User),
            params: (params &&
                parseOrRefuse(params, await pathParams)) as Params,
            query: (query && parseOrRefuse(query, queryOf(request))) as Query,
            body: (body &&
                parseOrRefuse(
                    body,
                    parseJson(await readText(request)),
                )) as Body,
            request,
        });
        if (result instanceof Response) return result;
        return contract.response
            ? Response.json(result, { status })
            : new Response(null, { status });
    }

    async function handler(
        request: NextRequest,
        route: { params: Promise<unknown> },
    ): Promise<Response> {
        const response = await answer(request, route.params).catch(
            (error: unknown) => errorResponse(error, request),
        );
        if (!response.headers.has("cache-control"))
            response.headers.set("cache-control", "no-store");
        // A proxy that went on using its connection would keep the server from ever exiting.
        if (isStopping()) response.headers.set("connection", "close");
        return response;
    }

    return Object.assign(handler, { contract });
}
