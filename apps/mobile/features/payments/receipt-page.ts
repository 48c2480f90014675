import dayjs from "dayjs";
import escape from "escape-html";

import { type MoneyLine, type Receipt, formatCents } from "@tagalong/contract";

const STYLE = `
  body { font: 16px/1.5 system-ui, sans-serif; color: #000; background: #fff; max-width: 34em; margin: 2em auto; padding: 0 1em }
  h1, h2, td { overflow-wrap: anywhere }
  h1 { margin-bottom: 0 }
  table { width: 100%; border-collapse: collapse }
  td { padding: 0.3em 0 }
  td + td { text-align: right; white-space: nowrap }
  tfoot { font-weight: bold; border-top: 1px solid }`;

/** Never "Today": a receipt is kept. */
export const receiptHeading = ({ number, issuedAt }: Receipt): string =>
  `No. ${number} · ${dayjs(issuedAt).format("MMM D, YYYY")}`;

const row = ({ label, cents }: MoneyLine): string => `<tr><td>${escape(label)}</td><td>${formatCents(cents)}</td></tr>`;

/** A page that stands alone, for paper or a file. */
export function receiptPage(receipt: Receipt): string {
  const { number, operatorName, itemTitle, lines, total, notes } = receipt;
  return `<!doctype html>
<html lang="en">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>Receipt ${escape(number)}</title>
<style>${STYLE}</style>
<h1>${escape(operatorName)}</h1>
<p>Receipt ${escape(receiptHeading(receipt))}</p>
<h2>${escape(itemTitle)}</h2>
<table><tbody>${lines.map(row).join("")}</tbody><tfoot>${row(total)}</tfoot></table>
${notes.map((remark) => `<p>${escape(remark)}</p>`).join("\n")}
</html>`;
}
