import type { MemberField } from "@/lib/domain/team/schemas";

import { MEMBER_FIELDS } from "../../team/member-rows";
import type { Vocabulary } from "../files/header";

export const TEAM_VOCABULARY: Vocabulary<MemberField> = {
    fields: MEMBER_FIELDS,
    aliases: {
        "Employee ID": [
            "Employee number",
            "Employee no",
            "Nº empleado",
            "Nº de empleado",
            "Número de empleado",
            "ID empleado",
            "ID de empleado",
        ],
        "Display Name": ["Name", "Full name", "Nombre", "Nombre completo"],
        "Email": [
            "Work email",
            "Email address",
            "Correo",
            "Correo electrónico",
        ],
        "Job Title": ["Position", "Puesto", "Cargo"],
        "Department": ["Departamento"],
        "Team": ["Equipo"],
        "Market": ["Mercado"],
        "Site": ["Location", "Sede", "Centro de trabajo"],
        "Status": ["Estado"],
        "Start Date": ["Hire date", "Fecha de alta", "Fecha de inicio"],
        "Termination Date": ["Fecha de baja"],
        "Manager's email": [
            "Manager email",
            "Supervisor email",
            "Email del responsable",
            "Correo del responsable",
        ],
        // A bare "Salary" may be a year's, so it is left for the user to map.
        "Base salary (monthly) (EUR)": [
            "Base salary (monthly)",
            "Monthly salary",
            "Salario mensual",
            "Salario base mensual",
        ],
        "Variable Pay/Bonus/Amount (EUR)": [
            "Variable Pay/Bonus/Amount",
            "Variable Pay",
        ],
    },
};
