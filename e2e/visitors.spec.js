import { loadBack } from '../test/fixtures/pdfReading.js'
import { pdf, decode, photo, unzip } from './support/samples.js'
import { expect, test } from './support/test.js'
import { choose, convert, download, open, pressConvert, setOptions } from './support/visitor.js'

test('someone with 20 holiday photos gets them all in one ZIP', async ({ page }) => {
    // Two cameras have numbered their photos alike
    const nameOf = (index) => `IMG.${index % 10}`
    const photos = []
    for (let index = 0; index < 20; index++)
        photos.push(await photo(`${nameOf(index)}.JPG`, 100 + index, 80))

    await page.goto('/convert/jpg-to-webp')
    await page.getByRole('switch', { name: 'Several files' }).check()
    await choose(page, ...photos)
    await pressConvert(page)

    const results = await unzip(await download(page))
    expect(results).toHaveLength(20)
    for (const [index, { name, buffer }] of results.entries()) {
        expect(name).toBe(`${nameOf(index)}${index < 10 ? '' : ' (2)'}.webp`)
        expect(await decode(buffer)).toEqual({ format: 'webp', width: 100 + index, height: 80 })
    }
})

test('someone whose form takes 200 KB gets a photo that fits, with the room spent on quality', async ({
    page,
}) => {
    const original = await photo('passport.jpg', 1600, 1200)
    expect(original.buffer.length).toBeGreaterThan(600_000)

    const { name, buffer } = await convert(page, 'compress-image', original, {
        options: { targetKb: 200 },
    })
    expect(name).toBe('passport.jpg')
    expect(buffer.length).toBeLessThanOrEqual(200_000)
    expect(await decode(buffer)).toEqual({ format: 'jpeg', width: 1600, height: 1200 })

    await page.getByRole('button', { name: 'Reset options' }).click()
    await pressConvert(page)
    expect(buffer.length).toBeGreaterThan((await download(page)).buffer.length)
})

test('someone who needs page 3 gets that page alone, and then another', async ({ page }) => {
    const file = await pdf(['Alpha', 'Beta', 'Gamma', 'Delta'])
    const third = await convert(page, 'pdf-to-text', file, { options: { pages: '3' } })
    expect(third.buffer.toString().trim()).toBe('Gamma')
    await expect(page.getByRole('group', { name: /^Preview/ })).toHaveText('Gamma')

    await page.getByLabel('Page range').fill('4')
    await pressConvert(page)
    expect((await download(page)).buffer.toString().trim()).toBe('Delta')
})

test('someone who knows no tool drops a file, and goes on from its result', async ({ page }) => {
    const { name, buffer } = await pdf(['Poster'])
    await open(page, '/')
    const dataTransfer = await page.evaluateHandle(
        ([fileName, bytes]) => {
            const transfer = new DataTransfer()
            transfer.items.add(new File([Uint8Array.from(bytes)], fileName))
            return transfer
        },
        [name, [...buffer]],
    )
    await page.locator('h1').dispatchEvent('drop', { dataTransfer })

    await page
        .getByRole('group', { name: 'What should it become?' })
        .getByText('PDF to JPG')
        .click()
    await pressConvert(page)
    await page.getByRole('group', { name: 'Next step' }).getByText('Compress Image').click()
    await expect(page.locator('h1')).toHaveText('Compress Image')
    await pressConvert(page)

    const result = await download(page)
    expect(result.name).toBe('report.jpg')
    expect(await decode(result.buffer)).toEqual({ format: 'jpeg', width: 625, height: 417 })
})

test('someone with two receipts combines them into one PDF, in the order they set', async ({
    page,
}) => {
    await page.goto('/convert/jpg-to-pdf')
    await page.getByRole('switch', { name: 'Several files' }).check()
    await choose(page, await photo('wide.jpg', 320, 240), await photo('tall.jpg', 240, 320))
    await setOptions(page, { combine: true })
    await page.getByRole('button', { name: 'Move tall.jpg up' }).press('Enter')
    await expect(page.getByRole('list', { name: 'Chosen files' }).locator('.picture')).toHaveCount(
        2,
    )
    await pressConvert(page)

    const pages = (await loadBack(new Blob([(await download(page)).buffer]))).getPages()
    expect(pages.map((sheet) => sheet.getHeight() > sheet.getWidth())).toEqual([true, false])
})
