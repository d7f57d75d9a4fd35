import type { ReactNode } from "react";

export default function SignedOutLayout({
    children,
}: {
    children: ReactNode;
}): ReactNode {
    return (
        <main className="mx-auto flex min-h-dvh max-w-125 flex-col justify-center gap-6 px-4 py-10">
            {children}
        </main>
    );
}
