// Holds the prerendered page back until its fonts have come, since its text would then move.
{
    const { style } = document.currentScript.parentElement
    const load = ({ weight, family }) => document.fonts.load(`${weight} 1em ${family}`)
    style.visibility = 'hidden'
    Promise.allSettled(Array.from(document.fonts, load)).then(() => (style.visibility = ''))
}
