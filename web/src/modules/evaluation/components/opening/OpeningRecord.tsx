import type { Column } from "@/components/data-grid/column";
import { ResponsiveTable } from "@/components/data-grid/ResponsiveTable";
import { Section } from "@/components/page/Section";
import type { OpeningState } from "@/hooks/api/evaluation";
import type { Project } from "@/hooks/api/projects";
import { formatTimestamp } from "@/lib/dates";
import { formatAmount } from "@/lib/money";
import { OPENING_METHOD_LABELS } from "@/lib/procurement-labels";
import type { Schemas } from "@/services/api/client";
import { Figure } from "../Figure";

export function Digest({ value }: { value: string }) {
    return <code className="font-mono text-xs break-all">{value}</code>;
}

interface OpeningRecordProps<Entry> {
    entries: Entry[];
    extraColumns?: Column<Entry>[];
    describeRound?: (firstEntry: Entry) => string;
}

/** One table per opened round. */
export function OpeningRecord<Entry extends Schemas["OpeningEntry"]>({
    entries,
    extraColumns = [],
    describeRound,
}: OpeningRecordProps<Entry>) {
    const columns: Column<Entry>[] = [
        { header: "投标人", render: entry => entry.supplierName },
        { header: "含税总价（元）", isNumeric: true, render: row => formatAmount(row.grossTotal) },
        ...extraColumns,
        {
            header: "报价摘要（SHA-256）",
            width: 260,
            render: entry => (
                <div className="md:not-print:min-w-56">
                    <Digest value={entry.digest} />
                </div>
            ),
        },
    ];
    return [...new Set(entries.map(entry => entry.roundNo))].map(roundNo => {
        const title = `${OPENING_METHOD_LABELS[roundNo]}开标记录`;
        const rows = entries.filter(entry => entry.roundNo === roundNo);
        return (
            <Section key={roundNo} title={title} description={describeRound?.(rows[0])}>
                <ResponsiveTable label={title} rows={rows} columns={columns} />
            </Section>
        );
    });
}

const STAFF_COLUMNS: Column<Schemas["StaffOpeningEntry"]>[] = [
    { header: "税率", isNumeric: true, render: entry => `${entry.taxRate}%` },
    { header: "报价行数", isNumeric: true, render: entry => entry.lineCount },
    {
        header: "提交时间",
        render: entry => (
            <Figure value={formatTimestamp(entry.submittedAt)}>第 {entry.quoteVersion} 版</Figure>
        ),
    },
];

export function StaffOpeningRecord({ project, state }: { project: Project; state: OpeningState }) {
    const hasEmptySecondRound =
        project.rounds[1]?.openedAt && state.entries.every(entry => entry.roundNo === 1);
    return (
        <>
            <OpeningRecord
                entries={state.entries}
                extraColumns={STAFF_COLUMNS}
                describeRound={({ roundNo, openedByName }) =>
                    `${formatTimestamp(project.rounds[roundNo - 1].openedAt)} 由${openedByName}开标，每份报价的摘要均与其回执一致。`
                }
            />
            {hasEmptySecondRound && <p>没有供应商提交二次报价，以一次报价为准。</p>}
        </>
    );
}
