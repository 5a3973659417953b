import { pickBy } from "es-toolkit";
import { showAlert } from "@/components/ui/ask";
import { Refusal } from "@/lib/api/refusal";
import type { Field } from "@/lib/fields/field";
import { fillLine } from "@/lib/relations/lines";
import { alignPasted } from "@/lib/relations/pasted-lines";
import { toast } from "@/stores/toast";
import type { LineCell } from "./line-keys";
import { readPasted } from "./read-pasted";
import { TOO_MANY_LINES, type Lines } from "./use-lines";
import { MAX_EDITED_LINES } from "./use-saved-lines";

const LISTED_FAILURES = 100;

interface PasteTarget extends LineCell {
  columns: Field[];
  canAdd: boolean;
  isVisitor: boolean;
}

/** Fills lines from a block of a spreadsheet. Cells that cannot be read are skipped and listed. */
export async function pasteLines(
  lines: Lines,
  block: string[][],
  target: PasteTarget,
): Promise<void> {
  const { place, column, columns, canAdd, isVisitor } = target;
  const aligned = alignPasted(block, columns, column);
  const end = place + aligned.rows.length;
  if (end > MAX_EDITED_LINES) throw new Refusal(TOO_MANY_LINES);
  if (end > lines.rows.length && !canAdd)
    throw new Refusal("粘贴的行数多于现有明细，而这里不能添加明细");

  const { entries, failures } = await readPasted(aligned, isVisitor);
  const writable = entries.map((entry, offset) => {
    const row = lines.rows.at(place + offset);
    const { states } = fillLine(
      lines.scene,
      { ...row?.entered, ...entry },
      row && lines.saved.get(row.row_id),
    );
    return pickBy(
      entry,
      (_, fieldId) => states[fieldId]?.readOnly === false && !states[fieldId].hidden,
    );
  });
  lines.enter(place, writable);

  if (failures.length === 0) return void toast.success(`已粘贴 ${entries.length} 行`);
  await showAlert({
    title: `已粘贴 ${entries.length} 行，其中 ${failures.length} 个单元格无法识别`,
    description: failures.slice(0, LISTED_FAILURES).map(({ offset, message }, index) => (
      <p key={index} className="py-0.5">
        第{place + offset + 1}行：{message}
      </p>
    )),
  });
}
