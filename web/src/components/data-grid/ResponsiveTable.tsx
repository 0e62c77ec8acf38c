import type { ComponentProps } from "react";
import { DESKTOP_WIDTH, useMediaQuery } from "@/hooks/use-media-query";
import { RecordCards } from "./RecordCards";
import { Table } from "./Table";

const TABLET_WIDTH = 768;

type ResponsiveTableProps<Row> = ComponentProps<typeof Table<Row>> & {
    /** Shows cards on a tablet too. */
    isWide?: boolean;
};

/** A plain table, or a card per row on a phone's screen. It always prints as a table. */
export function ResponsiveTable<Row>({ isWide, ...props }: ResponsiveTableProps<Row>) {
    const isNarrow = useMediaQuery(
        `screen and (width < ${isWide ? DESKTOP_WIDTH : TABLET_WIDTH}px)`
    );
    const { rows } = props;
    if (!isNarrow || rows.length === 0) return <Table {...props} />;
    return <RecordCards {...props} getRowId={row => rows.indexOf(row)} />;
}
