import { MoonIcon, SunIcon } from '@primer/octicons-react'
import { useState } from 'react'
import { useTranslation } from 'react-i18next'
import { IconButton } from './IconButton.jsx'
import { storePreferences } from './preferences.js'

export function ThemeSwitch() {
    const { t } = useTranslation()
    const [isDark, setDark] = useState(
        globalThis.document?.documentElement.dataset.bsTheme === 'dark',
    )

    function flip() {
        const theme = isDark ? 'light' : 'dark'
        document.documentElement.dataset.bsTheme = theme
        storePreferences({ theme })
        setDark(!isDark)
    }

    return (
        <IconButton
            icon={isDark ? SunIcon : MoonIcon}
            label={isDark ? t('nav.lightTheme') : t('nav.darkTheme')}
            onClick={flip}
        />
    )
}
