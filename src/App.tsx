import type { FC } from 'react';
import { BrowserRouter, Route, Routes } from 'react-router-dom';

import AppProviders from './AppProviders';
import { seedInitialData } from './events/guest/initialData';
import RootLayout from './layouts/RootLayout';
import { lazyPage } from './lazyWithRetry';
import { startLeaveGuard } from './leaveGuard';
import GuestPage from './pages/GuestPage';
import { startReporting } from './reporting/startReporting';
import { createStore } from './store';
import UploadQueueStarter from './uploads/UploadQueueStarter';

// Most visitors are guests on a slow connection, so the entry chunk has their page and nothing of the other routes.
const AppRoutes = lazyPage(() => import('./routes'));

startReporting();
startLeaveGuard();

const store = createStore();
seedInitialData(store.dispatch);

const App: FC = () => (
    <BrowserRouter>
        <AppProviders store={store}>
            <RootLayout>
                <Routes>
                    <Route path="e/:joinCode" element={<GuestPage />} />
                    <Route path="*" element={<AppRoutes />} />
                </Routes>
                <UploadQueueStarter />
            </RootLayout>
        </AppProviders>
    </BrowserRouter>
);

export default App;
