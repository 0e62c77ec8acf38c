function convertRowToBlock(row: HTMLTableRowElement): HTMLElement {
    const block = row.ownerDocument.createElement("div");
    for (const cell of row.cells) block.append(...cell.childNodes, " ");
    return block;
}

/** Adapts HTML from Word, Excel or a web page to what the editor and both themes can show. */
export function cleanPastedHtml(html: string): string {
    const { body } = new DOMParser().parseFromString(html, "text/html");
    // A fixed colour, such as Word's black, is unreadable in one theme. The toolbar's are tokens.
    for (const { style } of body.querySelectorAll<HTMLElement>("[style]")) {
        if (!style.color.startsWith("var(--color-")) style.removeProperty("color");
    }
    // The editor has no tables, and would join the text of adjacent cells: 10 and 25 into 1025.
    for (const table of body.querySelectorAll("table")) {
        const captionNodes = table.caption?.childNodes ?? [];
        table.replaceWith(...captionNodes, ...Array.from(table.rows, convertRowToBlock));
    }
    return body.innerHTML;
}
