import { lazy } from 'react';
import { Navigate, Route, Routes } from 'react-router';
import { ConfirmProvider } from '@/components/dialog/ConfirmProvider';
import { Shell } from '@/components/layout/Shell';
import { CrashBoundary } from '@/components/logs/CrashBoundary';
import { SessionGuard } from '@/guards/SessionGuard';
import { selectDataScreenRoutes } from '@/routes/dataScreens';
import { useAppSelector } from '@/store/hooks';

const EstatePage = lazy(() => import('@/pages/estate'));
const EstateEditPage = lazy(() => import('@/pages/estate-edit'));

/** Everything behind the login. Switching estate remounts the shell and every open page. */
export default function ConsoleRoutes() {
  const estateId = useAppSelector((state) => state.session.estateId);
  const screenRoutes = useAppSelector(selectDataScreenRoutes);
  return (
    <CrashBoundary>
      <SessionGuard>
        <ConfirmProvider>
          <Routes>
            <Route path="/estate" element={<EstatePage />} />
            <Route path="/estate-edit" element={<EstateEditPage />} />
            {screenRoutes.map(({ path, Component }) => (
              <Route key={path} path={path} element={<Component />} />
            ))}
            <Route path="/data-screen/*" element={<Navigate replace to="/" />} />
            <Route path="*" element={<Shell key={estateId} />} />
          </Routes>
        </ConfirmProvider>
      </SessionGuard>
    </CrashBoundary>
  );
}
