import { useState, type ReactNode } from "react";
import { Copy, Ellipsis, Eye, Pencil, Trash2 } from "lucide-react";

import { Button } from "@/core/components/ui/button";
import { ConfirmDialog } from "@/core/components/ui/confirm-dialog";
import { DropdownMenu } from "@/core/components/ui/dropdown-menu";
import { IconButton } from "@/core/components/ui/icon-button";
import { useCan } from "@/core/providers/auth";
import type { Scorecard } from "@/lib/domain/scorecards/schemas";
import { useDeleteScorecard } from "@/lib/services/scorecards/hooks";

import { announce } from "./announce";
import { useOpenScorecard } from "./use-open-scorecard";

const VIEW = "Ver detalles e historial";

export function ScorecardActions({
    scorecard: { id, name },
}: {
    scorecard: Scorecard;
}): ReactNode {
    const canWrite = useCan("scorecards:write");
    const [, setOpen] = useOpenScorecard();
    const [isDeleting, setDeleting] = useState(false);
    const deletion = useDeleteScorecard();

    const view = (): unknown => setOpen({ view: id });
    const edit = (): unknown => setOpen({ edit: id });
    const copy = (): unknown => setOpen({ copy: id });
    const askToDelete = (): void => setDeleting(true);

    if (!canWrite) {
        return (
            <Button variant="neutral" size="sm" icon={<Eye />} onClick={view}>
                Ver
            </Button>
        );
    }
    return (
        <>
            <div className="flex justify-end gap-1 max-md:hidden">
                <Button
                    variant="tinted"
                    size="sm"
                    icon={<Pencil />}
                    onClick={edit}
                    className="mr-1">
                    Editar
                </Button>
                <IconButton label={VIEW} icon={<Eye />} onClick={view} />
                <IconButton label="Duplicar" icon={<Copy />} onClick={copy} />
                <IconButton
                    label="Eliminar"
                    icon={<Trash2 />}
                    onClick={askToDelete}
                />
            </div>
            <div className="md:hidden">
                <DropdownMenu
                    trigger={
                        <Button
                            variant="ghost"
                            size="sm"
                            aria-label={`Acciones de ${name}`}
                            icon={<Ellipsis />}
                        />
                    }
                    items={[
                        { label: "Editar", icon: <Pencil />, onSelect: edit },
                        { label: VIEW, icon: <Eye />, onSelect: view },
                        { label: "Duplicar", icon: <Copy />, onSelect: copy },
                        {
                            label: "Eliminar",
                            icon: <Trash2 />,
                            onSelect: askToDelete,
                            destructive: true,
                        },
                    ]}
                />
            </div>
            {isDeleting && !deletion.isSuccess && (
                <ConfirmDialog
                    destructive
                    title="¿Está seguro?"
                    description="Esta acción no se puede deshacer. El scorecard será eliminado permanentemente."
                    confirmLabel="Eliminar"
                    busy={deletion.isPending}
                    onConfirm={() =>
                        announce("eliminar", deletion.mutateAsync(id))
                    }
                    onClose={() => setDeleting(false)}>
                    <p className="text-ink-soft">
                        Las auditorías hechas con{" "}
                        <strong className="text-ink">{name}</strong> se
                        conservan.
                    </p>
                </ConfirmDialog>
            )}
        </>
    );
}
