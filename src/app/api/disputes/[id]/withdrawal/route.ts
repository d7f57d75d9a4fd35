import { dispute } from "@/lib/domain/disputes/schemas";
import { idParams } from "@/lib/domain/schema-parts";
import { withdrawDispute } from "@/server/disputes/withdraw-dispute";
import { endpoint } from "@/server/http/endpoint";

export const PUT = endpoint({
    summary: "Withdraw a dispute of your own that is still open",
    permission: "account:own",
    params: idParams,
    response: dispute,
    handle: ({ ctx, params }) => withdrawDispute(ctx, params.id),
});
