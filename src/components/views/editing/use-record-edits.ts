import { isEqual, Mutex, without } from "es-toolkit";
import { nanoid } from "nanoid";
import { useMemo, useState } from "react";
import { useBeforeUnload } from "react-router";
import { showWriteFailure } from "@/components/records/write-failure";
import { api } from "@/hooks/api/api";
import { refetchAbout } from "@/hooks/api/query-client";
import { useInterruptedWork } from "@/hooks/interaction/use-interrupted-work";
import { useUndoHistory } from "@/hooks/interaction/use-undo-history";
import { toastSavedOutOfSight } from "@/hooks/records/out-of-sight";
import { readLatest } from "@/hooks/records/read-latest";
import { saveEdits } from "@/hooks/records/save-edits";
import { Refusal } from "@/lib/api/refusal";
import type { WireRecord } from "@/lib/fields/values";
import type { CellValues, RowEdit } from "@/lib/grid/cell-edits";
import { planReplay, stepOf, type Direction, type EditStep } from "@/lib/grid/edit-steps";
import { toast } from "@/stores/toast";
import { useOpenView } from "../open-view";
import { showRefusedCells } from "./refused-cells";
import { UnsavedEdits, type Save } from "./unsaved-edits";

export interface RecordEdits {
  /** The record with the edits that are still on their way. */
  withPending: (record: WireRecord) => WireRecord;
  /** The records that those edits were made on, for a list that they may have moved into. */
  pendingRecords: WireRecord[];
  saving: boolean;
  /** With `asText`, the values are pasted text for the server to read. */
  save: (edits: RowEdit[], options?: { asText: boolean }) => void;
  undo: () => void;
  redo: () => void;
  canUndo: boolean;
  canRedo: boolean;
}

const NO_STEP: EditStep = { changes: [], addedRowIds: [] };

/**
 * Edits made in place, in a grid, board or calendar. They show at once, reach the server in the
 * order made, come back if refused, and can be undone.
 */
export function useRecordEdits(): RecordEdits {
  const { fields, view } = useOpenView();
  const { worksheetId, viewId } = view;
  const [turns] = useState(() => new Mutex());
  const [unsaved] = useState(() => new UnsavedEdits());
  const [pending, setPending] = useState<RowEdit[][]>([]);
  // Promises, so that an undo pressed before the reply still undoes the right edit.
  const history = useUndoHistory(() => Promise.resolve(NO_STEP));
  const isUnsaved = () => turns.isLocked || unsaved.awaitsConnection;
  useBeforeUnload((event) => isUnsaved() && event.preventDefault());

  const inOrder = async <Result>(shown: RowEdit[], work: () => Promise<Result>) => {
    setPending((now) => [...now, shown]);
    await turns.acquire();
    const unshow = () => setPending((now) => without(now, shown));
    try {
      const result = await work();
      // Refetching cancels the reads under way, whose late replies would bring the old values back.
      void refetchAbout(worksheetId).then(unshow);
      return result;
    } catch (error) {
      unshow();
      if (error instanceof Refusal) void refetchAbout(worksheetId);
      throw error;
    } finally {
      turns.release();
    }
  };

  const send = (save: Save) => {
    const { edits, asText } = save;
    const step = inOrder(asText ? [] : edits, async () => {
      unsaved.outdate(edits);
      const { records, refused } = await saveEdits({ worksheetId, viewId, fields, ...save }).catch(
        (error) => {
          unsaved.add(save, error, send);
          throw error;
        },
      );
      if (refused.length > 0) showRefusedCells(fields, edits, refused, asText);
      else if (records.length < edits.length) toastSavedOutOfSight(edits.length - records.length);
      else if (asText && edits.length > 1) toast.success(`已粘贴 ${edits.length} 行`);
      return stepOf(fields, edits, records);
    }).catch(() => NO_STEP);
    history.set(step);
    void step.then((done) => isEqual(done, NO_STEP) && history.forget(step));
  };

  useInterruptedWork(
    `cells ${viewId}`,
    () => isUnsaved() && unsaved.detach(),
    (saves) => {
      for (const save of saves) unsaved.add(save, new Error("保存时登录已失效"), send);
    },
  );

  const replay = (stepToCome: Promise<EditStep>, direction: Direction) => {
    inOrder([], async () => {
      const step = await stepToCome;
      const latest = await readLatest(
        worksheetId,
        step.changes.map(({ rowId }) => rowId),
      );
      const { edits, overtakenCells } = planReplay(fields, step, direction, latest);
      // Not through the view, which the edit may have taken the record out of.
      const { refused } = await saveEdits({ worksheetId, fields, edits });
      if (refused.length > 0) showRefusedCells(fields, edits, refused);
      if (overtakenCells > 0) toast.info(`${overtakenCells} 个单元格后来又被修改过，保持不变`);
      if (step.addedRowIds.length === 0) return;
      await api.post(`/apprun/worksheetData/${direction === "undo" ? "delete" : "restore"}`, {
        worksheetId,
        rowIds: step.addedRowIds,
      });
    }).catch((error) => showWriteFailure(error, () => replay(stepToCome, direction)));
  };

  const withPending = useMemo(() => {
    const valuesOf = new Map<string | undefined, CellValues>();
    for (const { record, values } of pending.flat())
      valuesOf.set(record?.row_id, { ...valuesOf.get(record?.row_id), ...values });
    return (record: WireRecord) =>
      valuesOf.has(record.row_id)
        ? ({ ...record, ...valuesOf.get(record.row_id) } as WireRecord)
        : record;
  }, [pending]);

  return {
    withPending,
    pendingRecords: pending.flat().flatMap(({ record }) => record ?? []),
    saving: pending.length > 0,
    save: (edits, { asText } = { asText: false }) => {
      if (edits.length > 0) send({ edits, asText, requestId: nanoid() });
    },
    canUndo: history.canUndo,
    canRedo: history.canRedo,
    undo: () => {
      if (history.canUndo) replay(history.state, "undo");
      history.undo();
    },
    redo: () => {
      if (history.next) replay(history.next, "redo");
      history.redo();
    },
  };
}
