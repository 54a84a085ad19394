// A failing disk or an unfinished download leaves zeros where data was, a sector or more of them.
// Whole files can hold such runs too, so a hole only tells where a closer look is worth its time.

const LEAST_BYTES = 512
// An end marker or a line end
const TRAILER_BYTES = 32

/** The long runs of zeros, as [{ start, end }]. */
export function holesIn(bytes) {
    const holes = []
    for (let at = LEAST_BYTES - 1; at < bytes.length; at += LEAST_BYTES) {
        if (bytes[at]) continue
        let start = at
        while (start > 0 && !bytes[start - 1]) start--
        while (at < bytes.length && !bytes[at]) at++
        if (at - start >= LEAST_BYTES) holes.push({ start, end: at })
    }
    return holes
}

export const hasHole = (bytes) => holesIn(bytes).length > 0

/** Zeros at the very end are what some programs pad with. */
export const hasInnerHole = (bytes) =>
    holesIn(bytes).some(({ end }) => end + TRAILER_BYTES < bytes.length)

export const isHoleAt = (bytes, start) => hasHole(bytes.subarray(start, start + LEAST_BYTES))
