import { applyEdit, finishNames, readDraft } from "@tripcost/domain";
import { useCallback, useMemo } from "react";
import { useDispatch } from "react-redux";

import { deviceNotation } from "../services/locale";
import { editDraft } from "../store/draftsSlice";

/**
 * `reading` holds each field's value or error, and `edit(namedEdit, ...args)` changes the draft.
 * `finishTyping()` lets typed names take effect, and returns the draft and reading after that. Call it
 * before going on too, since a phone's field keeps the focus when a button is tapped.
 */
export function useDraft(draft) {
  const dispatch = useDispatch();
  const reading = useMemo(() => readDraft(draft, deviceNotation()), [draft]);
  const edit = useCallback(
    (...args) => dispatch(editDraft(draft.id, ...args)),
    [dispatch, draft.id],
  );

  function finishTyping() {
    const finished = applyEdit(draft, finishNames);
    if (finished === draft) return { draft, reading };
    edit(finishNames);
    return { draft: finished, reading: readDraft(finished, deviceNotation()) };
  }
  return { draft, reading, edit, finishTyping };
}
