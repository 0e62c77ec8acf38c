import { Check } from "lucide-react";
import { useFormContext, useWatch } from "react-hook-form";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { Progress } from "@/components/ui/progress";
import { cn } from "@/lib/class-names";
import { formatInShanghai } from "@/lib/dates";
import { getErrorMessage } from "@/services/api/errors";
import { SECTION_TITLES, type Profile } from "../labels";
import { listOutstandingSections, SECTION_NAMES } from "./outstanding-sections";
import { OutstandingItems } from "./OutstandingItems";
import type { DraftAutosave } from "./use-draft-autosave";

function DraftStatus({ autosave }: { autosave: DraftAutosave }) {
    if (autosave.isSaving) return "正在保存草稿…";
    if (autosave.error) {
        return (
            <span role="alert" className="text-destructive">
                草稿未保存：{getErrorMessage(autosave.error)}{" "}
                <Button variant="link" size="inline" className="text-xs" onClick={autosave.saveNow}>
                    重试
                </Button>
            </span>
        );
    }
    if (!autosave.savedAt) return "填写的内容会自动保存为草稿";
    return `草稿已于 ${formatInShanghai(autosave.savedAt, "MM-dd HH:mm:ss")} 保存，尚未提交`;
}

export function FormProgress({ autosave }: { autosave: DraftAutosave }) {
    const { control } = useFormContext<Profile>();
    const profile = useWatch({ control });
    const outstandingSections = listOutstandingSections(profile);
    const incompleteSections = new Set(outstandingSections.map(section => section.name));
    // Certificates are optional, so that section counts only once it has a row.
    const countedSections = SECTION_NAMES.filter(
        name => name !== "certificates" || profile.certificates?.length
    );
    const completeSections = countedSections.filter(name => !incompleteSections.has(name));
    return (
        <Card className="sticky top-14 z-10 space-y-2 p-3 sm:px-6 sm:py-3">
            <div className="flex flex-wrap items-center justify-between gap-x-6 gap-y-1.5">
                <nav aria-label="填写步骤" className="flex grow justify-between sm:grow-0 sm:gap-6">
                    {SECTION_NAMES.map((name, index) => (
                        <button
                            key={name}
                            type="button"
                            className="flex flex-col items-center gap-1 text-xs font-medium hover:text-primary sm:flex-row sm:gap-2 sm:text-sm"
                            onClick={() => document.getElementById(name)?.scrollIntoView()}
                        >
                            <span
                                className={cn(
                                    "grid size-6 place-items-center rounded-full bg-muted text-xs",
                                    completeSections.includes(name) && "bg-success/15 text-success"
                                )}
                            >
                                {completeSections.includes(name) ? (
                                    <Check role="img" aria-label="已完成" className="size-3.5" />
                                ) : (
                                    index + 1
                                )}
                            </span>
                            {SECTION_TITLES[name]}
                        </button>
                    ))}
                </nav>
                <div className="flex grow justify-between gap-4 sm:grow-0">
                    <p className="text-xs text-muted-foreground">
                        <DraftStatus autosave={autosave} />
                    </p>
                    <OutstandingItems sections={outstandingSections} />
                </div>
            </div>
            <Progress
                label="填写进度"
                percent={(100 * completeSections.length) / countedSections.length}
            />
        </Card>
    );
}
