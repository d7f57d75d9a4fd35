import { hash, randomBytes } from "node:crypto";

export function randomSecret(): string {
    return randomBytes(32).toString("base64url");
}

/** What is stored in place of a random secret. Passwords need the slow hash instead. */
export function digestOf(secret: string): string {
    return hash("sha256", secret, "base64url");
}
