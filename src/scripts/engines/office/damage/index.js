// A .doc, .xls or .ppt has no checksums, and LibreOffice converts what is left of one without a word.
import { bytesOf } from '../../../files/bytes.js'
import { Failure } from '../../../files/failure.js'
import { isHoledPicture } from '../../image/damage.js'
import { surveyDoc } from './doc.js'
import { picturesIn } from './pictures.js'
import { surveyPpt } from './ppt.js'
import { surveyXls } from './xls.js'

// Each gives { isHoled, pictureStreams }
const SURVEYS = { doc: surveyDoc, ppt: surveyPpt, xls: surveyXls }

/** Refuses an unlocked file of these formats where zeros stand in the place of its content. */
export async function checkCompound({ file, format }) {
    if (!SURVEYS[format]) return
    const { isHoled, pictureStreams = [] } = await bytesOf(file)
        .then(SURVEYS[format])
        .catch((error) => Promise.reject(Failure.from(error, 'damaged')))
    const pictures = pictureStreams.filter(Boolean).flatMap(picturesIn)
    if (isHoled || pictures.some(isHoledPicture)) throw new Failure('damaged')
}
