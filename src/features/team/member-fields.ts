import type { MemberField } from "@/lib/domain/team/schemas";

interface MemberSection {
    title: string;
    fields: MemberField[];
    /** Left out of the details while all its fields are empty. */
    optional?: boolean;
}

/** How the form and the details both arrange a member. Each amount brings its currency with it. */
export const MEMBER_SECTIONS: MemberSection[] = [
    {
        title: "Person",
        fields: ["Display Name", "Employee ID", "Email", "Job Title"],
    },
    { title: "Organisation", fields: ["Department", "Team", "Market", "Site"] },
    {
        title: "Employment",
        fields: ["Status", "Start Date", "Lifecycle Status", "Effective Date"],
    },
    {
        title: "Reporting line",
        fields: ["Manager's email", "Reports to", "Manager ID", "Is a manager"],
    },
    {
        title: "Pay",
        fields: [
            "Base salary (monthly) (EUR)",
            "Variable Pay/Bonus/Amount (EUR)",
        ],
    },
    {
        title: "Termination",
        fields: ["Termination Date", "Leave or Termination Type"],
        optional: true,
    },
    { title: "Avatar", fields: ["Avatar URL"], optional: true },
];
