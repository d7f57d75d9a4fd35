import type { ReactNode } from "react";
import { zodResolver } from "@hookform/resolvers/zod";
import { useForm } from "react-hook-form";

import { Button } from "@/core/components/ui/button";
import { CancelButton } from "@/core/components/ui/cancel-button";
import { Dialog } from "@/core/components/ui/dialog";
import { Field } from "@/core/components/ui/field";
import { useLanguage } from "@/core/components/ui/language";
import { Textarea } from "@/core/components/ui/textarea";
import { toast } from "@/core/components/ui/toast";
import { MAX_REASON_LENGTH, skipRequest } from "@/lib/domain/sampling/schemas";
import { useSkipConversation } from "@/lib/services/queue/hooks";

const TEXTS = {
    es: {
        title: "Omitir conversación",
        description:
            "Sale de la muestra y se sortea otra del mismo agente. El motivo queda registrado con su nombre.",
        reason: "Motivo",
        example: "Por ejemplo: es spam, o un duplicado de otro ticket",
        missing: "Indique por qué la omite",
        confirm: "Omitir y sortear otra",
        done: "Conversación omitida",
        replacedBy: "La sustituye la conversación",
        notReplaced: "El agente no tiene otra que se pueda sortear.",
    },
    en: {
        title: "Skip conversation",
        description:
            "It leaves the sample and another of the same agent is drawn. The reason is kept with your name.",
        reason: "Reason",
        example: "For example: it is spam, or a duplicate of another ticket",
        missing: "Say why it is skipped",
        confirm: "Skip and draw another",
        done: "Conversation skipped",
        replacedBy: "Its replacement is conversation",
        notReplaced: "The agent has no other that can be drawn.",
    },
};

export function SkipDialog({
    conversationId,
    onSkipped,
    onClose,
}: {
    conversationId: string;
    onSkipped?: () => unknown;
    onClose: () => void;
}): ReactNode {
    const lang = useLanguage();
    const texts = TEXTS[lang];
    const form = useForm({ resolver: zodResolver(skipRequest) });
    const { mutate, isPending, error } = useSkipConversation(conversationId);

    const skip = form.handleSubmit((request) =>
        mutate(request, {
            onSuccess({ replacement_id }) {
                toast({
                    lang,
                    title: texts.done,
                    description: replacement_id
                        ? `${texts.replacedBy} #${replacement_id}.`
                        : texts.notReplaced,
                });
                onClose();
                onSkipped?.();
            },
        }),
    );
    const footer = (
        <>
            <CancelButton />
            <Button type="submit" busy={isPending}>
                {texts.confirm}
            </Button>
        </>
    );

    return (
        <Dialog
            title={`${texts.title} #${conversationId}`}
            description={texts.description}
            onClose={onClose}
            onSubmit={skip}
            footer={footer}>
            <Field
                label={texts.reason}
                error={
                    form.formState.errors.reason
                        ? texts.missing
                        : error?.message
                }>
                <Textarea
                    maxLength={MAX_REASON_LENGTH}
                    placeholder={texts.example}
                    {...form.register("reason")}
                />
            </Field>
        </Dialog>
    );
}
