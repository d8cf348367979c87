import type { FC } from 'react';
import { Route, Routes } from 'react-router-dom';

import { lazyPage } from './lazyWithRetry';
import RequireSignIn from './RequireSignIn';
// Loaded with these routes, so that a toast can report a connection that drops before the service worker is ready.
import './ToastStack';

const AccountLayout = lazyPage(() => import('./layouts/AccountLayout'));
const PublicLayout = lazyPage(() => import('./layouts/PublicLayout'));
const SharedItemLayout = lazyPage(() => import('./layouts/SharedItemLayout'));

const AdminPage = lazyPage(() => import('./pages/AdminPage'));
const AiFeaturesPage = lazyPage(() => import('./pages/AiFeaturesPage'));
const AnalyticsPage = lazyPage(() => import('./pages/AnalyticsPage'));
const ApiDocsPage = lazyPage(() => import('./pages/ApiDocsPage'));
const AuthPage = lazyPage(() => import('./pages/AuthPage'));
const CameraPage = lazyPage(() => import('./pages/CameraPage'));
const DashboardPage = lazyPage(() => import('./pages/DashboardPage'));
const DemoPage = lazyPage(() => import('./pages/DemoPage'));
const EmailConfirmedPage = lazyPage(() => import('./pages/EmailConfirmedPage'));
const EventPage = lazyPage(() => import('./pages/EventPage'));
const EventPrintPage = lazyPage(() => import('./pages/EventPrintPage'));
const EventsPage = lazyPage(() => import('./pages/EventsPage'));
const FeaturesPage = lazyPage(() => import('./pages/FeaturesPage'));
const GalleryPage = lazyPage(() => import('./pages/GalleryPage'));
const HomePage = lazyPage(() => import('./pages/HomePage'));
const InvitationPage = lazyPage(() => import('./pages/InvitationPage'));
const JoinPage = lazyPage(() => import('./pages/JoinPage'));
const LandingPage = lazyPage(() => import('./pages/LandingPage'));
const NotFoundPage = lazyPage(() => import('./pages/NotFoundPage'));
const PaymentPage = lazyPage(() => import('./pages/PaymentPage'));
const PaymentCancelledPage = lazyPage(() => import('./pages/PaymentCancelledPage'));
const PaymentSuccessPage = lazyPage(() => import('./pages/PaymentSuccessPage'));
const PremiumPage = lazyPage(() => import('./pages/PremiumPage'));
const PricingPage = lazyPage(() => import('./pages/PricingPage'));
const PrivacyPage = lazyPage(() => import('./pages/PrivacyPage'));
const SettingsPage = lazyPage(() => import('./pages/SettingsPage'));
const SharedItemPage = lazyPage(() => import('./pages/SharedItemPage'));
const SlideshowPage = lazyPage(() => import('./pages/SlideshowPage'));
const SupportPage = lazyPage(() => import('./pages/SupportPage'));
const TimelinePlaybackPage = lazyPage(() => import('./pages/TimelinePlaybackPage'));

/** Every route but the guest view's, which is in App.tsx. */
const AppRoutes: FC = () => (
    <Routes>
        <Route element={<PublicLayout />}>
            <Route index element={<LandingPage />} />
            <Route path="features" element={<FeaturesPage />} />
            <Route path="demo" element={<DemoPage />} />
            <Route path="pricing" element={<PricingPage />} />
            <Route path="privacy" element={<PrivacyPage />} />
            <Route path="docs/api" element={<ApiDocsPage />} />
            <Route path="join" element={<JoinPage />} />
            <Route path="qr-success" element={<PaymentSuccessPage />} />
            <Route path="qr-cancel" element={<PaymentCancelledPage />} />
            <Route path="*" element={<NotFoundPage />} />
        </Route>

        <Route element={<SharedItemLayout />}>
            <Route path="shared/:shareToken" element={<SharedItemPage />} />
        </Route>

        <Route path="auth" element={<AuthPage />} />
        <Route path="email-confirmed" element={<EmailConfirmedPage />} />
        <Route path="slideshow/:slideshowToken" element={<SlideshowPage />} />

        <Route element={<RequireSignIn />}>
            <Route path="events/:eventId/print" element={<EventPrintPage />} />
            <Route path="rewind" element={<TimelinePlaybackPage />} />
            <Route element={<AccountLayout />}>
                <Route path="home" element={<HomePage />} />
                <Route path="camera" element={<CameraPage />} />
                <Route path="gallery" element={<GalleryPage />} />
                <Route path="dashboard" element={<DashboardPage />} />
                <Route path="settings" element={<SettingsPage />} />
                <Route path="premium" element={<PremiumPage />} />
                <Route path="payment" element={<PaymentPage />} />
                <Route path="support" element={<SupportPage />} />
                <Route path="ai-features" element={<AiFeaturesPage />} />
                <Route path="analytics" element={<AnalyticsPage />} />
                <Route path="admin" element={<AdminPage />} />
                <Route path="events" element={<EventsPage />} />
                <Route path="events/:eventId" element={<EventPage />} />
                <Route path="invitations/:invitationToken" element={<InvitationPage />} />
            </Route>
        </Route>
    </Routes>
);

export default AppRoutes;
