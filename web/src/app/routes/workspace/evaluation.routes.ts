import { ClipboardCheck, Scale, ShieldAlert } from "lucide-react";
import { paths } from "../paths";
import type { WorkspacePage } from "./workspace-page";

export const evaluationPages: WorkspacePage[] = [
    {
        path: paths.comparison,
        title: "比价评标",
        permissions: ["read_prices"],
        menu: { group: "tendering", icon: Scale },
        importPage: () => import("@/modules/evaluation/ComparisonPage"),
    },
    {
        path: paths.evaluationReport,
        title: "评标报告",
        permissions: ["read_prices"],
        parentPath: paths.comparison,
        importPage: () => import("@/modules/evaluation/EvaluationReportPage"),
    },
    {
        path: paths.expertScoring,
        title: "专家评审",
        permissions: ["score_bids"],
        menu: { group: "tendering", icon: ClipboardCheck },
        importPage: () => import("@/modules/evaluation/ExpertScoringPage"),
    },
    {
        path: paths.riskFlags,
        title: "风险提示",
        permissions: ["read_risk_flags"],
        menu: { group: "oversight", icon: ShieldAlert },
        importPage: () => import("@/modules/evaluation/RiskFlagPage"),
    },
];
