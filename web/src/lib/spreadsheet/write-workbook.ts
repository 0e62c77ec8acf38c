import { utils, write, type AOA2SheetOpts, type CellObject, type WorkSheet } from "xlsx";
import { isNumericColumn, type ColumnRules, type SheetColumn } from "./columns";

const TEXT_FORMAT = "@";
const MAX_EXACT_DIGIT_COUNT = 15;
const COLUMN_WIDTH = { min: 10, max: 50 };
/** A template's blank rows are formatted as text, so that typed codes keep every digit. */
const TEMPLATE_ROW_COUNT = 500;
/** A dense sheet is written in less than half the time. The typings omit the option. */
const SHEET_OPTIONS: AOA2SheetOpts & { dense: boolean } = { dense: true };

const TYPE_HINTS = {
    text: "文字",
    code: "编码，请保持单元格为“文本”格式",
    integer: "整数",
    decimal: "数字",
    date: "日期，如 2027-03-01",
};

/** Text is always a string cell, so "=A1+B2" is never a formula. Dates are text. */
function createCell(value: unknown, column: ColumnRules): CellObject | undefined {
    const text = String(value ?? "");
    if (!isNumericColumn(column)) return { t: "s", v: text, z: TEXT_FORMAT };
    if (text === "") return undefined;
    const isExact = text.replace(".", "").length <= MAX_EXACT_DIGIT_COUNT && !isNaN(Number(text));
    return isExact ? { t: "n", v: Number(text) } : { t: "s", v: text };
}

/** Chinese characters are twice as wide as digits. */
function measureText(value: unknown): number {
    return String(value ?? "").replaceAll(/[^ -~]/g, "  ").length;
}

function createSheet<Row>(columns: SheetColumn<Row>[], rows: Partial<Row>[]): WorkSheet {
    const cells = [
        columns.map(column => column.header),
        ...rows.map(row => columns.map(column => createCell(row[column.key], column))),
    ];
    const sheet = utils.aoa_to_sheet(cells, SHEET_OPTIONS);
    sheet["!cols"] = columns.map(({ key, header }) => {
        const width = rows.reduce(
            (widest, row) => Math.max(widest, measureText(row[key])),
            Math.max(COLUMN_WIDTH.min, measureText(header))
        );
        return { wch: Math.min(width, COLUMN_WIDTH.max) + 2 };
    });
    return sheet;
}

function writeSheets(sheets: Record<string, WorkSheet>): Uint8Array<ArrayBuffer> {
    const workbook = { SheetNames: Object.keys(sheets), Sheets: sheets };
    return new Uint8Array(write(workbook, { type: "array", bookSST: true, compression: true }));
}

export function writeWorkbook<Row>(columns: SheetColumn<Row>[], rows: Row[]) {
    return writeSheets({ 数据: createSheet(columns, rows) });
}

/** Writes a sheet to fill in, which starts with `rows`, and a sheet that explains its columns. */
export function writeTemplate<Row>(columns: SheetColumn<Row>[], rows?: Row[]) {
    const blankRows = Array.from({ length: TEMPLATE_ROW_COUNT }, (): Partial<Row> => ({}));
    const instructions = utils.aoa_to_sheet([
        ["列名", "是否必填", "填写要求", "示例"],
        ...columns.map(({ header, isRequired, type = "text", example }) => [
            header,
            isRequired ? "必填" : "选填",
            TYPE_HINTS[type],
            example,
        ]),
    ]);
    instructions["!cols"] = [20, 10, 36, 30].map(wch => ({ wch }));
    return writeSheets({ 数据: createSheet(columns, rows ?? blankRows), 填写说明: instructions });
}
