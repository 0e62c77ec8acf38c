import type { Column } from "@/components/data-grid/column";
import { Table } from "@/components/data-grid/Table";
import { Alert } from "@/components/ui/alert";
import { EMPTY_VALUE } from "@/lib/dates";
import {
    isNumericColumn,
    type SheetColumn,
    type SheetError,
    type SheetResult,
} from "@/lib/spreadsheet/columns";

const MAX_SHOWN_ROW_COUNT = 100;

const ERROR_COLUMNS: Column<SheetError>[] = [
    { header: "工作表", render: error => error.sheet },
    { header: "行", width: 80, render: error => (error.row ? `第${error.row}行` : EMPTY_VALUE) },
    { header: "列", render: error => error.column ?? EMPTY_VALUE },
    { header: "问题", render: error => error.message },
];

function FirstRows<Row>(props: { label: string; rows: Row[]; columns: Column<Row>[] }) {
    return (
        <>
            <div className="*:max-h-72">
                <Table {...props} rows={props.rows.slice(0, MAX_SHOWN_ROW_COUNT)} />
            </div>
            {props.rows.length > MAX_SHOWN_ROW_COUNT && (
                <p className="text-muted-foreground">仅显示前 {MAX_SHOWN_ROW_COUNT} 条。</p>
            )}
        </>
    );
}

export function ImportErrors({ fileName, errors }: { fileName: string; errors: SheetError[] }) {
    if (!errors[0].sheet) {
        return (
            <Alert tone="danger" title={`未能导入 ${fileName}`}>
                {errors[0].message}
            </Alert>
        );
    }
    return (
        <>
            <Alert tone="danger" title={`${fileName} 有 ${errors.length} 处需要修改`}>
                尚未导入任何数据。请修改并保存后，重新选择文件。
            </Alert>
            <FirstRows label="需要修改的内容" rows={errors} columns={ERROR_COLUMNS} />
        </>
    );
}

interface ImportPreviewProps<Row> {
    fileName: string;
    result: SheetResult<Row>;
    columns: SheetColumn<Row>[];
}

export function ImportPreview<Row>({ fileName, result, columns }: ImportPreviewProps<Row>) {
    const previewColumns = columns.map((column): Column<Row> => ({
        header: column.header,
        isNumeric: isNumericColumn(column),
        render: row => String(row[column.key] ?? ""),
    }));
    return (
        <>
            <Alert
                tone="success"
                title={`已从 ${fileName} 读取 ${result.rows.length} 行，请核对`}
            />
            {result.notes.length > 0 && (
                <Alert tone="warning">
                    <p className="whitespace-pre-line">{result.notes.join("\n")}</p>
                </Alert>
            )}
            <FirstRows label="导入预览" rows={result.rows} columns={previewColumns} />
        </>
    );
}
