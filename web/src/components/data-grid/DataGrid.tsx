import { AG_GRID_LOCALE_CN } from "@ag-grid-community/locale";
import {
    CellStyleModule,
    ClientSideRowModelModule,
    LocaleModule,
    RowAutoHeightModule,
    themeQuartz,
} from "ag-grid-community";
import { AgGridReact, type AgGridReactProps } from "ag-grid-react";
import type { Ref } from "react";

const BASE_MODULES = [ClientSideRowModelModule, CellStyleModule, LocaleModule, RowAutoHeightModule];

const theme = themeQuartz.withParams({
    accentColor: "var(--color-primary)",
    backgroundColor: "var(--color-card)",
    foregroundColor: "var(--color-foreground)",
    borderColor: "var(--color-border)",
    headerBackgroundColor: "var(--color-muted)",
    rowHoverColor: "color-mix(in oklch, var(--color-muted) 60%, transparent)",
    browserColorScheme: "inherit",
    fontFamily: "inherit",
    fontSize: 13,
    dataFontSize: 13,
    headerFontSize: 13,
    headerFontWeight: 600,
    headerHeight: 40,
    rowHeight: 42,
    autoHeightMinBodyHeight: 42,
    cellHorizontalPadding: 12,
    wrapperBorderRadius: "var(--radius-lg)",
});

interface DataGridProps<Row> extends AgGridReactProps<Row> {
    /** A CSS height; only the visible rows are then rendered. Without it the grid fits its rows. */
    height?: number | string;
    ref?: Ref<AgGridReact<Row>>;
}

/** AG Grid in our theme and language. Pass further `modules`, such as editors, as needed. */
export function DataGrid<Row>({ height, modules = [], ...props }: DataGridProps<Row>) {
    return (
        // An overlay scrollbar's track would otherwise cover the last row and column.
        <div
            className="isolate tabular-nums [&_.ag-scrollbar-invisible_*]:bg-transparent!"
            style={{ height }}
        >
            <AgGridReact
                theme={theme}
                localeText={AG_GRID_LOCALE_CN}
                modules={[...BASE_MODULES, ...modules]}
                domLayout={height ? "normal" : "autoHeight"}
                animateRows={false}
                suppressMovableColumns
                {...props}
            />
        </div>
    );
}
