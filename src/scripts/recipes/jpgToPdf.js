import { readPicture } from '../engines/image/read.js'
import { photosAsPdf } from '../engines/pdf/photos.js'

export async function inspect(input, job) {
    await readPicture(input, job)
}

export async function convert(inputs, options, job) {
    return [{ data: await photosAsPdf(inputs, options, job), format: 'pdf' }]
}
