import { readdirSync, readFileSync } from 'node:fs'
import { gzipSync } from 'node:zlib'
import { decode, photo } from './support/samples.js'
import { expect, test } from './support/test.js'
import { convertButton, downloadButton, open } from './support/visitor.js'

test('every link leads to a page of its own, but for the two that the site lacks', async ({
    page,
}) => {
    const errors = []
    page.on('console', (message) => message.type() === 'error' && errors.push(message.text()))
    page.on('pageerror', (error) => errors.push(error.message))
    await page.setViewportSize({ width: 320, height: 640 })

    const paths = new Set(['/'])
    const titles = new Set()
    for (const path of paths) {
        await open(page, path)
        const found = await page.evaluate(() => ({
            links: [...document.querySelectorAll('a[href^="/"]:not([target])')].map(
                (link) => link.pathname,
            ),
            description: document.querySelector('meta[name=description]').content,
            width: document.documentElement.scrollWidth,
            text: document.body.innerText,
        }))
        found.links.forEach((link) => paths.add(link))
        titles.add(await page.locator('h1').innerText())
        expect(found.width, path).toBeLessThanOrEqual(320)
        expect(found.description, path).toMatch(/\w+ .*\.$/)
        expect(found.text, path).not.toMatch(/\{\{|undefined|(Post|Tool) Not Found/)
    }

    expect(errors.sort()).toEqual([
        '404: there is no page at /features',
        '404: there is no page at /forgot-password',
    ])
    // The fixed pages, the tools, the posts and the 404 page
    expect(titles.size).toBe(12 + 29 + 10 + 1)
})

test('the home page loads at most 150 kB of script, and no engine', async ({ page }) => {
    const loaded = []
    page.on('request', (request) => loaded.push(new URL(request.url()).pathname))
    await page.goto('/', { waitUntil: 'networkidle' })

    const scripts = loaded.filter((path) => path.endsWith('.js'))
    const bytes = scripts.reduce(
        (sum, path) => sum + gzipSync(readFileSync(`dist${path}`)).length,
        0,
    )
    expect(bytes).toBeLessThanOrEqual(150_000)
    const engines = JSON.parse(readFileSync('dist/engines.json')).map(({ url }) => url)
    expect(loaded.filter((path) => engines.includes(path))).toEqual([])
})

test('the build holds no stand-in', async ({ page }) => {
    const pageScripts = readdirSync('dist/assets').filter((file) => /^index-.*\.js$/.test(file))
    const code = pageScripts.map((file) => readFileSync(`dist/assets/${file}`, 'utf8')).join()
    expect(code).toContain('noAccount')
    expect(code).not.toMatch(/simulated|logIn:/)

    await page.goto('/login')
    await page.getByLabel('Email').fill('visitor@example.com')
    await page.getByLabel('Password').fill('long enough')
    await page.keyboard.press('Enter')
    await expect(page.getByText('No account is needed.')).toBeVisible()
})

test('the keyboard alone converts a file, really, even where the address asks for the simulation', async ({
    page,
}) => {
    // Playwright takes a moment to start catching choosers, and a key press does not wait for that
    const choosing = page.waitForEvent('filechooser')
    await open(page, '/convert/jpg-to-png?converter=simulated')
    await page.keyboard.press('Tab')
    await expect(page.getByRole('link', { name: 'Skip to content' })).toBeInViewport()
    for (const key of ['Enter', 'Tab', 'Tab', 'Tab']) await page.keyboard.press(key)

    await page.keyboard.press('Space')
    const chooser = await choosing
    const { name, buffer } = await photo('beach.jpg')
    await chooser.setFiles({ name, mimeType: 'image/jpeg', buffer: Buffer.from(buffer) })
    await expect(convertButton(page)).toBeEnabled()
    for (const key of ['Tab', 'Tab', 'Tab', 'Enter']) await page.keyboard.press(key)

    await expect(downloadButton(page)).toBeFocused()
    const [saved] = await Promise.all([page.waitForEvent('download'), page.keyboard.press('Enter')])
    expect(await decode(readFileSync(await saved.path()))).toEqual({
        format: 'png',
        width: 320,
        height: 240,
    })
})

test.describe('before any of the app has loaded', () => {
    test.use({ serviceWorkers: 'block' })

    test('the chosen theme is already set', async ({ page }) => {
        await page.goto('/')
        await page.getByRole('button', { name: 'Switch to the dark theme' }).click()
        await page.route('/assets/*.js', (route) => route.abort())
        await page.reload()
        await expect(page.locator('html')).toHaveAttribute('data-bs-theme', 'dark')
    })

    test('a page shows and its links work, but it takes no file or password', async ({ page }) => {
        await page.route('/assets/*.js', (route) => route.abort())
        await page.goto('/convert/pdf-to-word')
        await expect(page.getByRole('heading', { level: 1, name: 'PDF to Word' })).toBeVisible()
        await expect(page.locator('input[type=file]')).toHaveCount(0)

        await page.getByRole('link', { name: 'Log In' }).click()
        await expect(page.getByLabel('Password')).toBeDisabled()
    })

    for (const path of ['/', '/convert/pdf-to-word', '/blog/jpg-png-or-webp']) {
        test(`${path} already looks as it will`, async ({ page }) => {
            await open(page, path)
            const started = await page.screenshot({ fullPage: true })
            await page.route('/assets/*.js', (route) => route.abort())
            await page.reload()
            await page.locator('.first-paint footer').waitFor()
            expect(started.equals(await page.screenshot({ fullPage: true }))).toBe(true)
        })
    }
})

test('the footer leads to a notice for every dependency', async ({ page, request }) => {
    await page.goto('/')
    const response = await request.get(
        await page.getByRole('link', { name: 'Licences' }).getAttribute('href'),
    )
    const notices = await response.text()
    const names = Object.keys(JSON.parse(readFileSync('package.json')).dependencies)
    expect(names.filter((name) => !notices.includes(`\n${name} `))).toEqual([])
})
