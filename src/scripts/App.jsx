import { lazy } from 'react'
import { Route, Routes } from 'react-router-dom'
import { HandoverProvider } from './components/Handover.jsx'
import { Layout } from './components/Layout.jsx'
import { ServicesContext } from './components/services.js'
import { ToastProvider } from './components/Toasts.jsx'
import ConvertPage from './pages/convert/ConvertPage.jsx'
import { LoginPage, RegisterPage } from './pages/forms/AccountPages.jsx'
import ContactPage from './pages/forms/ContactPage.jsx'
import HomePage from './pages/home/HomePage.jsx'
import NotFoundPage from './pages/NotFoundPage.jsx'
import ToolsPage from './pages/tools/ToolsPage.jsx'

// The long texts wait until someone opens them
const AboutPage = lazy(() => import('./pages/AboutPage.jsx'))
const BlogPage = lazy(() => import('./pages/blog/BlogPage.jsx'))
const FaqPage = lazy(() => import('./pages/FaqPage.jsx'))
const HelpPage = lazy(() => import('./pages/HelpPage.jsx'))
const LegalPage = lazy(() => import('./pages/LegalPage.jsx'))
const PostPage = lazy(() => import('./pages/blog/PostPage.jsx'))
const PricingPage = lazy(() => import('./pages/PricingPage.jsx'))

/** Takes { converter, accounts, contact, shelf, updates }. All but the converter may be missing. */
export function App(services) {
    return (
        <ServicesContext value={services}>
            <ToastProvider>
                <HandoverProvider>
                    <Routes>
                        <Route element={<Layout />}>
                            <Route path="/" element={<HomePage />} />
                            <Route path="/tools" element={<ToolsPage />} />
                            <Route path="/convert/:conversionId" element={<ConvertPage />} />
                            <Route path="/login" element={<LoginPage />} />
                            <Route path="/register" element={<RegisterPage />} />
                            <Route path="/pricing" element={<PricingPage />} />
                            <Route path="/blog" element={<BlogPage />} />
                            <Route path="/blog/:postId" element={<PostPage />} />
                            <Route path="/about" element={<AboutPage />} />
                            <Route path="/privacy" element={<LegalPage name="privacy" />} />
                            <Route path="/terms" element={<LegalPage name="terms" />} />
                            <Route path="/faq" element={<FaqPage />} />
                            <Route path="/help" element={<HelpPage />} />
                            <Route path="/contact" element={<ContactPage />} />
                            <Route path="*" element={<NotFoundPage />} />
                        </Route>
                    </Routes>
                </HandoverProvider>
            </ToastProvider>
        </ServicesContext>
    )
}
