import { NextResponse, type NextRequest } from "next/server";

import {
    contentSecurityPolicy,
    REQUESTED_PATH_HEADER,
} from "@/server/http/page-headers";

const STRAY_PERCENT = {
    code: "invalid",
    message: "The address holds a % that encodes no character.",
};

export function proxy(request: NextRequest): NextResponse {
    const { pathname, search } = request.nextUrl;
    const isApi = pathname.startsWith("/api/");
    try {
        decodeURIComponent(pathname);
    } catch {
        // Next would answer 500 while it looks for the route.
        if (isApi)
            return NextResponse.json({ error: STRAY_PERCENT }, { status: 400 });
        const mended = request.nextUrl.clone();
        mended.pathname = pathname.replaceAll("%", "%25");
        return NextResponse.redirect(mended);
    }
    if (isApi) return NextResponse.next();

    const policy = contentSecurityPolicy(btoa(crypto.randomUUID()));
    const headers = new Headers(request.headers);
    // Next reads the nonce from the request's copy and puts it on its scripts.
    headers.set("content-security-policy", policy);
    headers.set(REQUESTED_PATH_HEADER, pathname + search);
    const response = NextResponse.next({ request: { headers } });
    response.headers.set("content-security-policy", policy);
    return response;
}

// Next silently cuts a matched request's body at 10 MB, so /api stays out but for addresses with a %.
export const config = {
    matcher: ["/((?!api/|_next/static/).*)", "/api/(.*%.*)"],
};
