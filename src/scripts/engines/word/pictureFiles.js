import { Failure } from '../../files/failure.js'

/** A picture that cannot be converted is only left out. One that fails its checksum fails the job. */
async function attempt({ source, crop }, convert) {
    const bytes = await source.read()
    try {
        return await convert(bytes, crop)
    } catch (error) {
        if (Failure.from(error, 'damaged').canRetry) throw error
    }
}

/**
 * Calls `convert(bytes, crop)` once for each crop of each file behind `pictures`.
 * -> a map from a picture to what `convert` gave
 */
export async function convertPictureFiles(pictures, convert, onProgress) {
    const converted = new Map()
    const bySource = new Map(pictures.map(({ source }) => [source, new Map()]))
    for (const [index, picture] of pictures.entries()) {
        const byCrop = bySource.get(picture.source)
        const crop = JSON.stringify(picture.crop)
        if (picture.source && !byCrop.has(crop)) byCrop.set(crop, await attempt(picture, convert))
        if (byCrop.get(crop)) converted.set(picture, byCrop.get(crop))
        onProgress((index + 1) / pictures.length)
    }
    return converted
}
