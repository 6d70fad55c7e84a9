import {
  DefaultTheme,
  type InitialState,
  NavigationContainer,
  type NavigationState,
  type Theme,
  useNavigationContainerRef,
} from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { type PropsWithChildren, type ReactElement, useState } from 'react';

import { SheetUnderlay } from '@/components/common/SheetProvider';
import { PdfDocumentProvider } from '@/components/layout/PdfDocumentProvider';
import { ScreenErrorBoundary } from '@/components/layout/ScreenErrorBoundary';
import { SCREEN_LISTENERS } from '@/components/layout/useIsScreenVisible';
import { NotificationsPage } from '@/components/pages/notifications/NotificationsPage';
import { DeletedProjectsPage } from '@/components/pages/projects/DeletedProjectsPage';
import { ProjectsPage } from '@/components/pages/projects/ProjectsPage';
import { UndoBarHost } from '@/components/pages/reinspection/UndoBarHost';
import { SettingsPage } from '@/components/pages/settings/SettingsPage';
import { SignInPage } from '@/components/pages/signIn/SignInPage';
import { useFinalisationQueue } from '@/components/pages/signing/useFinalisationQueue';
import { COLORS } from '@/constants/theme';
import { useAppDispatch, useAppSelector } from '@/services/redux/hooks';
import { findDraftRoutes, removeClosedFormDrafts } from '@/services/redux/thunks/formDrafts';
import type { StackParams } from '@/types/navigation';

import { NotificationTapHandler } from './NotificationTapHandler';
import { BuildingEditorScreen } from '../screens/BuildingEditorScreen';
import { BuildingSetupScreen } from '../screens/BuildingSetupScreen';
import { ContractorFormScreen } from '../screens/ContractorFormScreen';
import { ContractorImportScreen } from '../screens/ContractorImportScreen';
import { DefectFormScreen } from '../screens/DefectFormScreen';
import { DefectListScreen } from '../screens/DefectListScreen';
import { DefectScreen } from '../screens/DefectScreen';
import { FinalFileScreen } from '../screens/FinalFileScreen';
import { MembersScreen } from '../screens/MembersScreen';
import { NoticeSendingScreen } from '../screens/NoticeSendingScreen';
import { PlanHistoryScreen } from '../screens/PlanHistoryScreen';
import { PlanImportScreen } from '../screens/PlanImportScreen';
import { PlanRealignmentScreen } from '../screens/PlanRealignmentScreen';
import { PlanRevisionScreen } from '../screens/PlanRevisionScreen';
import { PlanViewerScreen } from '../screens/PlanViewerScreen';
import { PositionPickerScreen } from '../screens/PositionPickerScreen';
import { ProjectFormScreen } from '../screens/ProjectFormScreen';
import { ProjectHomeScreen } from '../screens/ProjectHomeScreen';
import { ReinspectionScreen } from '../screens/ReinspectionScreen';
import { ReportEditorScreen } from '../screens/ReportEditorScreen';
import { ReportMailScreen } from '../screens/ReportMailScreen';
import { SignedReportScreen } from '../screens/SignedReportScreen';
import { SigningScreen } from '../screens/SigningScreen';
import { WalkThroughScreen } from '../screens/WalkThroughScreen';

const NAVIGATION_THEME: Theme = {
  ...DefaultTheme,
  colors: {
    ...DefaultTheme.colors,
    primary: COLORS.primary,
    background: COLORS.background,
    card: COLORS.surface,
  },
};

const Stack = createNativeStackNavigator<StackParams>();

function renderScreenLayout({ children }: PropsWithChildren): ReactElement {
  return <ScreenErrorBoundary>{children}</ScreenErrorBoundary>;
}

/** Without `initialState`, opens on the form that was unsaved when the app was killed, if any. */
export function RootNavigator({ initialState }: { initialState?: InitialState }): ReactElement {
  const dispatch = useAppDispatch();
  const isSignedIn = useAppSelector(({ session }) => session.status === 'signedIn');
  const [draftRoutes] = useState(() => dispatch(findDraftRoutes()));
  const navigationRef = useNavigationContainerRef<StackParams>();
  useFinalisationQueue();

  function handleStateChange(state: NavigationState | undefined): void {
    if (state) dispatch(removeClosedFormDrafts(state.routes.map(({ key }) => key)));
  }

  return (
    <NavigationContainer
      ref={navigationRef}
      theme={NAVIGATION_THEME}
      initialState={initialState ?? (draftRoutes && { routes: draftRoutes })}
      onStateChange={handleStateChange}
    >
      <SheetUnderlay>
        <PdfDocumentProvider>
          <Stack.Navigator
            screenOptions={{ headerShown: false }}
            screenLayout={renderScreenLayout}
            screenListeners={SCREEN_LISTENERS}
          >
            {isSignedIn ? (
              <>
                <Stack.Screen name="Projects" component={ProjectsPage} />
                <Stack.Screen name="DeletedProjects" component={DeletedProjectsPage} />
                <Stack.Screen name="Notifications" component={NotificationsPage} />
                <Stack.Screen name="Settings" component={SettingsPage} />
                <Stack.Screen name="ProjectHome" component={ProjectHomeScreen} />
                <Stack.Screen name="Members" component={MembersScreen} />
                <Stack.Screen name="WalkThrough" component={WalkThroughScreen} />
                <Stack.Screen name="Defect" component={DefectScreen} />
                <Stack.Screen name="BuildingEditor" component={BuildingEditorScreen} />
                <Stack.Screen name="DefectList" component={DefectListScreen} />
                <Stack.Screen name="Reinspection" component={ReinspectionScreen} />
                <Stack.Screen name="PlanHistory" component={PlanHistoryScreen} />
                <Stack.Screen name="ReportEditor" component={ReportEditorScreen} />
                <Stack.Screen name="SignedReport" component={SignedReportScreen} />
                <Stack.Screen name="FinalFile" component={FinalFileScreen} />
                {/* The swipe-back gesture would compete with panning. */}
                <Stack.Group screenOptions={{ gestureEnabled: false }}>
                  <Stack.Screen name="PlanViewer" component={PlanViewerScreen} />
                  <Stack.Screen name="PlanRevision" component={PlanRevisionScreen} />
                  <Stack.Screen name="PlanRealignment" component={PlanRealignmentScreen} />
                  <Stack.Screen name="PositionPicker" component={PositionPickerScreen} />
                  <Stack.Screen name="Signing" component={SigningScreen} />
                </Stack.Group>
                {/* Not native modals, which would cover the sheets and toasts on iOS. */}
                <Stack.Group screenOptions={{ animation: 'slide_from_bottom' }}>
                  <Stack.Screen name="ProjectForm" component={ProjectFormScreen} />
                  <Stack.Screen name="ContractorForm" component={ContractorFormScreen} />
                  <Stack.Screen name="DefectForm" component={DefectFormScreen} />
                  <Stack.Screen name="BuildingSetup" component={BuildingSetupScreen} />
                  <Stack.Screen name="ContractorImport" component={ContractorImportScreen} />
                  <Stack.Screen name="NoticeSending" component={NoticeSendingScreen} />
                  <Stack.Screen name="ReportMail" component={ReportMailScreen} />
                  <Stack.Screen name="PlanImport" component={PlanImportScreen} />
                </Stack.Group>
              </>
            ) : (
              <Stack.Screen name="SignIn" component={SignInPage} />
            )}
          </Stack.Navigator>
        </PdfDocumentProvider>
      </SheetUnderlay>
      {/* A sibling of the sheets, so that its zIndex applies to them. */}
      <UndoBarHost />
      {isSignedIn && <NotificationTapHandler navigation={navigationRef} />}
    </NavigationContainer>
  );
}
