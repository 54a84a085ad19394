import { parseXml } from '../../../../../test/parseXml.js'
import { layersOf } from '../svg/layers.js'

const shapes = (from, count = 4000) =>
    Array.from(
        { length: count },
        (unused, index) => `<path d="M${from + index} 0" stroke="black"/>`,
    ).join('')
const cut = (content) => layersOf(`<svg>${content}</svg>`, 0)
const shapesIn = (text) => text.match(/<path [^>]*>/g)

test('layers hold every shape once and in order, inside its groups', () => {
    const content = `<g fill="red"><!-- <g> --><g>${shapes(0)}</g>${shapes(4000)}</g>`
    const layers = cut(content)
    expect(layers.length).toBeGreaterThan(2)
    expect(layers.flatMap(shapesIn)).toEqual(shapesIn(content))
    for (const layer of layers)
        expect(parseXml(layer).children.map(({ attributes }) => attributes.fill)).toEqual(['red'])
})

test.each([
    ['größe 2', 'gr%C3%B6%C3%9Fe%202'],
    ['&#1092;', '&#1092;'],
])('%s, which is referred to, is defined in every layer and painted in one', (id, reference) => {
    const pin = `<circle id="${id}"/>`
    const layers = cut(`${pin}${shapes(0, 8000)}<use href="#${reference}"/>`)
    expect(layers[0]).toContain(`<svg>${pin}`)
    for (const layer of layers.slice(1)) expect(layer).toContain(`<defs>${pin}</defs>`)
})

test.each([
    ['a translucent group', `<g opacity="0.5">${shapes(0, 8000)}</g>`],
    ['blending', `${shapes(0, 8000)}<g style="mix-blend-mode: multiply"/>`],
    [
        'a rule that counts elements',
        `<style>path:nth-child(2) { fill: red }</style>${shapes(0, 8000)}`,
    ],
    ['damage between elements', `${shapes(0)}\0\0\0${shapes(4000)}`],
    ['a group that is not closed', `<g>${shapes(0, 8000)}`],
])('%s keeps a drawing in one piece', (what, content) => {
    expect(cut(content)).toEqual([`<svg>${content}</svg>`])
})
