import { paths } from "../paths";
import type { WorkspacePage } from "./workspace-page";

export const awardPages: WorkspacePage[] = [
    {
        path: paths.awardLetter(":lotId"),
        title: "中标通知书",
        permissions: ["read_prices", "act_as_supplier"],
        importPage: () => import("@/modules/awards/AwardLetterPage"),
    },
];
