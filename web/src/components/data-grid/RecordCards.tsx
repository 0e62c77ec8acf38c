import { cn } from "@/lib/class-names";
import type { RecordListProps } from "./column";
import { RowActionMenu } from "./RowActionMenu";

type RecordCardsProps<Row> = RecordListProps<Row> & { label?: string };

export function RecordCards<Row>({
    label,
    rows,
    columns,
    getRowId,
    getActions,
}: RecordCardsProps<Row>) {
    const titleColumn = columns.find(column => column.isTitle) ?? columns[0];
    const otherColumns = columns.filter(column => column !== titleColumn);
    return (
        <ul aria-label={label} className="grid grid-cols-1 gap-3 md:grid-cols-2">
            {rows.map(row => (
                <li key={getRowId(row)} className="space-y-2 rounded-lg border p-3">
                    <div className="flex items-start justify-between gap-2">
                        <div className="min-w-0 font-medium">{titleColumn.render(row)}</div>
                        {getActions && <RowActionMenu actions={getActions(row)} />}
                    </div>
                    <dl className="grid grid-cols-[auto_minmax(0,1fr)] gap-x-4 gap-y-1.5 text-[0.8125rem]">
                        {otherColumns.map(column => (
                            <div
                                key={column.header}
                                className="col-span-full grid grid-cols-subgrid has-[dd:empty]:hidden"
                            >
                                <dt className="text-muted-foreground">{column.header}</dt>
                                <dd
                                    className={cn("tabular-nums", column.isNumeric && "text-right")}
                                >
                                    {column.render(row)}
                                </dd>
                            </div>
                        ))}
                    </dl>
                </li>
            ))}
        </ul>
    );
}
