import type { ReactNode } from "react";
import { FileText } from "lucide-react";

export function FileHeading({
    file,
    format,
}: {
    file: File;
    format?: string;
}): ReactNode {
    const kilobytes = Math.ceil(file.size / 1024);
    const size =
        kilobytes < 1024
            ? `${kilobytes} KB`
            : `${(kilobytes / 1024).toFixed(1)} MB`;
    return (
        <div className="flex items-center gap-3 rounded-xl bg-surface-2 p-3">
            <span className="grid size-10 shrink-0 place-items-center rounded-xl bg-apricot-tint text-apricot">
                <FileText />
            </span>
            <div className="min-w-0">
                <p className="truncate font-semibold">{file.name}</p>
                <p className="text-xs text-ink-muted">
                    {format ? `${format} · ${size}` : size}
                </p>
            </div>
        </div>
    );
}
