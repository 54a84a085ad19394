// Colours that differ only in their lowest bits share one answer
const CELL_SHIFT = 1
const CELL_BITS = 8 - CELL_SHIFT
const CELL_MIDDLE = ((1 << CELL_SHIFT) - 1) / 2
// How much error a pixel takes on where none, one or both of its neighbours match it
const SHARE_BY_LIKENESS = [0, 0.15, 0.8]

/** Gives the function from a colour to the index of the nearest in a palette. */
function createNearest(palette) {
    const known = new Int16Array(1 << (3 * CELL_BITS)).fill(-1)
    const middleOf = (sample) => ((sample >> CELL_SHIFT) << CELL_SHIFT) + CELL_MIDDLE

    function search(red, green, blue) {
        let [nearest, least] = [0, Infinity]
        for (let at = 0; at < palette.length; at += 3) {
            const inGreen = (palette[at + 1] - green) ** 2
            if (inGreen >= least) continue
            const distance = inGreen + (palette[at] - red) ** 2 + (palette[at + 2] - blue) ** 2
            if (distance >= least) continue
            least = distance
            nearest = at / 3
        }
        return nearest
    }

    return (red, green, blue) => {
        const plane = ((red >> CELL_SHIFT) << CELL_BITS) | (green >> CELL_SHIFT)
        const cell = (plane << CELL_BITS) | (blue >> CELL_SHIFT)
        if (known[cell] < 0) known[cell] = search(middleOf(red), middleOf(green), middleOf(blue))
        return known[cell]
    }
}

const toByte = (value) => Math.min(Math.max((value + 0.5) | 0, 0), 255)

/**
 * Gives `ditherRow(samples, indices)`, which takes the rows of an RGB picture from the top. It hands
 * each pixel's error on as Floyd and Steinberg do, but only as far as its neighbours would get the
 * same colour: steps show in a sky, while in busy detail dither is mere grain and bytes.
 */
export function createDitherer(colours, width, strength) {
    const palette = Uint8Array.from(colours.flatMap((colour) => colour.slice(0, 3)))
    const nearest = createNearest(palette)
    const undithered = new Uint8Array(width + 1)
    // With a spare pixel at each end
    let errors = new Float32Array(3 * (width + 2))
    let errorsBelow = errors.slice()

    return (samples, indices) => {
        const [here, below] = [errors, errorsBelow]
        for (let x = 0, at = 0; x < width; x++, at += 3) {
            const plain = nearest(samples[at], samples[at + 1], samples[at + 2])
            // It holds this row to the left of the pixel, and the row above from there on
            const likeness = Number(plain === undithered[x]) + Number(plain === undithered[x + 1])
            undithered[x + 1] = plain
            const share = strength * SHARE_BY_LIKENESS[likeness]

            const red = toByte(samples[at] + share * here[at + 3])
            const green = toByte(samples[at + 1] + share * here[at + 4])
            const blue = toByte(samples[at + 2] + share * here[at + 5])
            const index = (indices[x] = nearest(red, green, blue))
            handOn(red - palette[3 * index], at, here, below)
            handOn(green - palette[3 * index + 1], at + 1, here, below)
            handOn(blue - palette[3 * index + 2], at + 2, here, below)
        }
        errors = below
        errorsBelow = here.fill(0)
    }
}

function handOn(error, at, here, below) {
    here[at + 6] += error * (7 / 16)
    below[at] += error * (3 / 16)
    below[at + 3] += error * (5 / 16)
    below[at + 6] += error * (1 / 16)
}
