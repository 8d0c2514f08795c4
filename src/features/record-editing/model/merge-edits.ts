function isRecord(value: unknown): value is Record<string, unknown> {
  return typeof value === 'object' && value !== null && !Array.isArray(value)
}

function isRecordList(value: unknown): value is unknown[] {
  return Array.isArray(value) && value.some(isRecord)
}

/** An untouched input holds an empty string where the record has no value. */
function isSameValue(first: unknown, second: unknown): boolean {
  return JSON.stringify(first ?? '') === JSON.stringify(second ?? '')
}

/** Saved rows are never removed or reordered, so an index names the same row in all three. */
function mergeRows(
  initialRows: unknown[],
  editedRows: unknown[],
  latestRows: unknown[],
): unknown[] {
  return [
    ...initialRows.map((row, index) =>
      mergeEdits(row, editedRows[index], latestRows[index]),
    ),
    ...latestRows.slice(initialRows.length),
    ...editedRows.slice(initialRows.length),
  ]
}

/** A three-way merge: returns `latest` with each field in which `edited` differs from `initial`. */
export function mergeEdits(
  initial: unknown,
  edited: unknown,
  latest: unknown,
): unknown {
  if (isRecordList(initial) && isRecordList(edited) && isRecordList(latest))
    return mergeRows(initial, edited, latest)
  if (isRecord(initial) && isRecord(edited) && isRecord(latest))
    return Object.fromEntries(
      Object.keys({ ...latest, ...edited }).map(name => [
        name,
        mergeEdits(initial[name], edited[name], latest[name]),
      ]),
    )
  return isSameValue(initial, edited) ? latest : edited
}
