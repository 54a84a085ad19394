import { defaultOptions } from '../catalogue/options.js'
import { formatFor } from '../engines/identify.js'
import { Failure } from '../files/failure.js'
import { numberClashes, safeName, wholeStem } from '../files/names.js'
import { typeOfFormat } from '../files/types.js'
import { loadRecipe } from './index.js'

// Everything that the page can ask of a worker. Each takes the page's request and a job.

export { preview } from './preview.js'
export { assist } from './spread.js'

const loadZip = () => import('../engines/archive/zip.js')

function asBlob(data, format) {
    const type = typeOfFormat(format)
    return data.type === type ? data : new Blob([data], { type })
}

export async function prepare(request, job) {
    const recipe = await loadRecipe(job.tool.id)
    await recipe.prepare?.(job)
    // Any tool can end in a ZIP, and should be able to when it is next used offline
    await loadZip()
}

export async function inspect({ file, password }, job) {
    const input = { file, password, format: await formatFor(job.tool, file) }
    const recipe = await loadRecipe(job.tool.id)
    // These families' own engines can draw the file, so a thumbnail costs no further download
    const hasThumbnail = ['picture', 'pdf'].includes(job.tool.family)
    const facts = {
        format: input.format,
        locked: false,
        pages: null,
        hasThumbnail,
        notes: job.notes,
    }
    try {
        return { ...facts, ...(await recipe.inspect?.(input, job)) }
    } catch (error) {
        if (Failure.from(error).code !== 'locked') throw error
        return { ...facts, locked: true }
    }
}

export async function convert({ inputs, ...request }, job) {
    const start = performance.now()
    const recipe = await loadRecipe(job.tool.id)
    const options = { ...defaultOptions(job.tool), ...request.options }
    const results = await recipe.convert(inputs, options, job)

    const stem = wholeStem(inputs[0].file.name)
    const names = numberClashes(
        results.map(
            ({ label, format }) => `${stem}${label ? `-${safeName(label)}` : ''}.${format}`,
        ),
    )
    const outputs = results.map(({ data, format }, index) => ({
        name: names[index],
        blob: asBlob(data, format),
    }))
    return { outputs, notes: job.notes, duration: performance.now() - start }
}

export async function bundle({ outputs }) {
    const { writeZip } = await loadZip()
    const names = numberClashes(outputs.map(({ name }) => name))
    const zip = await writeZip(
        outputs.map(({ blob }, index) => ({ name: names[index], data: blob })),
    )
    return asBlob(zip, 'zip')
}
