import type { NextConfig } from "next";

const securityHeaders = [
    { key: "X-Content-Type-Options", value: "nosniff" },
    { key: "X-Frame-Options", value: "DENY" },
    { key: "Referrer-Policy", value: "same-origin" },
    {
        key: "Permissions-Policy",
        value: "camera=(), microphone=(), geolocation=()",
    },
    { key: "Strict-Transport-Security", value: "max-age=31536000" },
];

// Pages get their policy from src/proxy.ts, because it needs a nonce per request.
const apiHeaders = [
    {
        key: "Content-Security-Policy",
        value: "default-src 'none'; frame-ancestors 'none'",
    },
];

const config: NextConfig = {
    poweredByHeader: false,
    devIndicators: false,
    // Without these two, `next dev` writes files into the checkout and calls the package registry.
    agentRules: false,
    experimental: {
        agentUpgrade: false,
        optimizePackageImports: ["radix-ui"],
        // A few large scripts compress better than many small ones.
        turbopackChunking: {
            minChunkSize: 100_000,
            maxMergeChunkSize: 300_000,
        },
    },
    // `npm run typecheck` checks the types, once, so a build need not.
    typescript: { ignoreBuildErrors: true },
    images: { unoptimized: true },
    headers: () => [
        { source: "/:path*", headers: securityHeaders },
        { source: "/api/:path*", headers: apiHeaders },
    ],
};

export default config;
