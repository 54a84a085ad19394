import { isHoleAt } from '../../holes.js'
import { END_OF_PART, openWorkbookStream, recordsOf } from '../biff.js'

/** Zeros read as empty records of the type 0. Only after the end of a sheet are they padding. */
export function surveyXls(bytes) {
    const { stream } = openWorkbookStream(bytes)
    let lastType
    for (const { type, start } of recordsOf(stream)) {
        if (type) lastType = type
        else if (lastType !== END_OF_PART && isHoleAt(stream, start)) return { isHoled: true }
    }
    return { isHoled: false }
}
