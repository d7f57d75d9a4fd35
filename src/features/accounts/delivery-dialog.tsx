import type { ReactNode } from "react";
import { Download } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { CopyField } from "@/core/components/ui/copy-field";
import { Dialog } from "@/core/components/ui/dialog";
import { Notice } from "@/core/components/ui/notice";
import { useDates } from "@/core/hooks/use-dates";
import type { LinkDelivery } from "@/lib/domain/accounts/schemas";

function asTextFile(deliveries: LinkDelivery[]): string {
    const lines = deliveries.flatMap(({ email, link }) =>
        link ? `${email}\t${link}\n` : [],
    );
    return `data:text/plain;charset=utf-8,${encodeURIComponent(lines.join(""))}`;
}

/** What became of invitation or reset links: mailed, or left to be passed on by hand. */
export function DeliveryDialog({
    deliveries,
    onClose,
}: {
    deliveries: LinkDelivery[];
    onClose: () => void;
}): ReactNode {
    const { format } = useDates();
    const mailed = deliveries
        .filter(({ link }) => !link)
        .map(({ email }) => email);
    const left = deliveries.length - mailed.length;
    const failure = deliveries.find(({ mail_error }) => mail_error)?.mail_error;

    return (
        <Dialog
            title={
                left === 0
                    ? "Mail sent"
                    : left === 1
                      ? "Pass on this link"
                      : "Pass on these links"
            }
            description={
                left > 0 &&
                "Whoever opens a link chooses that account's password, so send it privately. It is shown only now."
            }
            onClose={onClose}
            footer={
                <>
                    {left > 1 && (
                        <Button asChild variant="neutral" icon={<Download />}>
                            <a
                                download="invitations.txt"
                                href={asTextFile(deliveries)}>
                                Save all links
                            </a>
                        </Button>
                    )}
                    <Button onClick={onClose}>Done</Button>
                </>
            }
            bodyClassName="space-y-4">
            {mailed.length > 0 && (
                <Notice tone="success">
                    A link to choose a password went to{" "}
                    {mailed.length === 1
                        ? mailed[0]
                        : `${mailed.length} people`}
                    .
                </Notice>
            )}
            {failure && (
                <Notice tone="error" title="The mail could not be sent">
                    {failure}
                </Notice>
            )}
            {deliveries.map(
                ({ email, link, expires_at }) =>
                    link && (
                        <CopyField
                            key={email}
                            label={`Link for ${email}`}
                            value={link}
                            hint={`Works once, until ${format(expires_at, "d MMMM, HH:mm")}.`}
                        />
                    ),
            )}
        </Dialog>
    );
}
