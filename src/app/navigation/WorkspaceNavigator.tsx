import { NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { useQueryClient } from '@tanstack/react-query';
import { useState, type ReactElement } from 'react';
import { ActivityScreen } from '../../features/activity/screens/ActivityScreen';
import { AppointmentScreen } from '../../features/calendar/screens/AppointmentScreen';
import { UnsentSelectionPrompt } from '../../features/capture/components/UnsentSelectionPrompt';
import { CaptureScreen } from '../../features/capture/screens/CaptureScreen';
import { ChangeDestinationScreen } from '../../features/capture/screens/ChangeDestinationScreen';
import { DocumentReviewScreen } from '../../features/capture/screens/DocumentReviewScreen';
import { NewVersionScreen } from '../../features/capture/screens/NewVersionScreen';
import { ResumeDraftPrompt } from '../../features/drafts/ResumeDraftPrompt';
import { FileVersionsScreen } from '../../features/files/screens/FileVersionsScreen';
import { FolderScreen } from '../../features/files/screens/FolderScreen';
import { TrashScreen } from '../../features/files/screens/TrashScreen';
import { NotificationSync } from '../../features/notifications/components/NotificationSync';
import { ObservationEntryScreen } from '../../features/observations/screens/ObservationEntryScreen';
import { ObservationFormScreen } from '../../features/observations/screens/ObservationFormScreen';
import { ObservationPdfScreen } from '../../features/observations/screens/ObservationPdfScreen';
import { ObservationReportScreen } from '../../features/observations/screens/ObservationReportScreen';
import { ObservationScreen } from '../../features/observations/screens/ObservationScreen';
import { ObservationsScreen } from '../../features/observations/screens/ObservationsScreen';
import { OverdueObservationsScreen } from '../../features/observations/screens/OverdueObservationsScreen';
import { PlanFilesScreen } from '../../features/plans/screens/PlanFilesScreen';
import { PlanFormScreen } from '../../features/plans/screens/PlanFormScreen';
import { PlanScreen } from '../../features/plans/screens/PlanScreen';
import { ProjectScreen } from '../../features/projects/screens/ProjectScreen';
import { QuotePdfScreen } from '../../features/quotes/screens/QuotePdfScreen';
import { QuoteScreen } from '../../features/quotes/screens/QuoteScreen';
import { QuotesScreen } from '../../features/quotes/screens/QuotesScreen';
import { ReminderScreen } from '../../features/reminders/screens/ReminderScreen';
import { RemindersScreen } from '../../features/reminders/screens/RemindersScreen';
import { SearchResultsScreen } from '../../features/search/screens/SearchResultsScreen';
import { SearchScreen } from '../../features/search/screens/SearchScreen';
import { ChangePasswordScreen } from '../../features/settings/screens/ChangePasswordScreen';
import { ResumeVisitPrompt } from '../../features/siteVisits/components/ResumeVisitPrompt';
import { FinishVisitScreen } from '../../features/siteVisits/screens/FinishVisitScreen';
import { MinutesScreen } from '../../features/siteVisits/screens/MinutesScreen';
import { StartVisitScreen } from '../../features/siteVisits/screens/StartVisitScreen';
import { VisitCheckScreen } from '../../features/siteVisits/screens/VisitCheckScreen';
import { VisitNotesScreen } from '../../features/siteVisits/screens/VisitNotesScreen';
import { VisitObservationScreen } from '../../features/siteVisits/screens/VisitObservationScreen';
import { VisitPlansScreen } from '../../features/siteVisits/screens/VisitPlansScreen';
import { VisitReadingScreen } from '../../features/siteVisits/screens/VisitReadingScreen';
import { VisitScreen } from '../../features/siteVisits/screens/VisitScreen';
import { VisitStatusScreen } from '../../features/siteVisits/screens/VisitStatusScreen';
import { PhotoTimelineScreen } from '../../features/timeline/screens/PhotoTimelineScreen';
import { UploadIndicator } from '../../features/uploads/components/UploadIndicator';
import { UploadsScreen } from '../../features/uploads/screens/UploadsScreen';
import { refetchRevealedQueries } from '../../shared/api';
import { createLazyComponent } from '../../shared/createLazyComponent';
import type { StackParamList } from '../../shared/navigation/routes';
import { HeaderAccessoryContext } from '../../shared/ui';
import { NoConnectionOverlay } from '../NoConnectionOverlay';
import {
  renderScreenLayout,
  ScreenVisibilityProvider,
} from './ScreenVisibilityProvider';
import { TabNavigator } from './TabNavigator';
import { useNavigationTheme } from './useNavigationTheme';

// These screens import camera, PDF, gesture or phone number libraries, which launch must not evaluate.
const CameraScreen = createLazyComponent(
  async () =>
    (await import('../../features/capture/screens/CameraScreen')).CameraScreen,
);
const ClientScreen = createLazyComponent(
  async () =>
    (await import('../../features/clients/screens/ClientScreen')).ClientScreen,
);
const FileMarkupScreen = createLazyComponent(
  async () =>
    (await import('../../features/markup/screens/FileMarkupScreen'))
      .FileMarkupScreen,
);
const FilePreviewScreen = createLazyComponent(
  async () =>
    (await import('../../features/files/screens/FilePreviewScreen'))
      .FilePreviewScreen,
);
const FileVersionScreen = createLazyComponent(
  async () =>
    (await import('../../features/files/screens/FileVersionScreen'))
      .FileVersionScreen,
);
const PhotoCameraScreen = createLazyComponent(
  async () =>
    (await import('../../features/capture/screens/PhotoCameraScreen'))
      .PhotoCameraScreen,
);
const PhotoMarkupScreen = createLazyComponent(
  async () =>
    (await import('../../features/markup/screens/PhotoMarkupScreen'))
      .PhotoMarkupScreen,
);
const PhotoReportScreen = createLazyComponent(
  async () =>
    (await import('../../features/reports/screens/PhotoReportScreen'))
      .PhotoReportScreen,
);
const ScanReviewScreen = createLazyComponent(
  async () =>
    (await import('../../features/capture/screens/ScanReviewScreen'))
      .ScanReviewScreen,
);

const Stack = createNativeStackNavigator<StackParamList>();
// The back swipe of iOS would take the strokes that move to the right.
const DRAWING_OPTIONS = { gestureEnabled: false };
// The full-screen back swipe of iOS 26 would take a drag on the plan.
const PLAN_OPTIONS = { fullScreenGestureEnabled: false };
const uploadIndicator = <UploadIndicator />;

function renderOnlineLayout({
  children,
}: {
  children: ReactElement;
}): ReactElement {
  return (
    <ScreenVisibilityProvider>
      <NoConnectionOverlay>{children}</NoConnectionOverlay>
    </ScreenVisibilityProvider>
  );
}

/** Every screen of a signed-in user. `getComponent` lets the bundle evaluate a screen's code when it first opens. */
export function WorkspaceNavigator(): ReactElement {
  const queryClient = useQueryClient();
  const navigationTheme = useNavigationTheme();
  const [isNavigationReady, setIsNavigationReady] = useState(false);
  return (
    <NavigationContainer
      theme={navigationTheme}
      onReady={() => setIsNavigationReady(true)}
      onStateChange={() => refetchRevealedQueries(queryClient)}
    >
      <HeaderAccessoryContext value={uploadIndicator}>
        <Stack.Navigator screenOptions={{ headerShown: false }}>
          <Stack.Group screenLayout={renderOnlineLayout}>
            <Stack.Screen name="Tabs" component={TabNavigator} />
            <Stack.Screen name="Search" getComponent={() => SearchScreen} />
            <Stack.Screen
              name="SearchResults"
              getComponent={() => SearchResultsScreen}
            />
            <Stack.Screen name="Project" getComponent={() => ProjectScreen} />
            <Stack.Screen
              name="PhotoTimeline"
              getComponent={() => PhotoTimelineScreen}
            />
            <Stack.Screen name="Folder" getComponent={() => FolderScreen} />
            <Stack.Screen
              name="FilePreview"
              component={FilePreviewScreen}
              // The full-screen back swipe of iOS 26 would take the swipe to the previous photo.
              options={{ fullScreenGestureEnabled: false }}
            />
            <Stack.Screen
              name="FileVersions"
              getComponent={() => FileVersionsScreen}
            />
            <Stack.Screen name="FileVersion" component={FileVersionScreen} />
            <Stack.Screen
              name="FileMarkup"
              component={FileMarkupScreen}
              options={DRAWING_OPTIONS}
            />
            <Stack.Screen name="Trash" getComponent={() => TrashScreen} />
            <Stack.Screen name="PhotoReport" component={PhotoReportScreen} />
            <Stack.Screen
              name="NewVersion"
              getComponent={() => NewVersionScreen}
            />
            <Stack.Screen
              name="PlanFiles"
              getComponent={() => PlanFilesScreen}
            />
            <Stack.Screen name="PlanForm" getComponent={() => PlanFormScreen} />
            <Stack.Screen
              name="Plan"
              getComponent={() => PlanScreen}
              options={PLAN_OPTIONS}
            />
            <Stack.Screen
              name="ObservationEntry"
              getComponent={() => ObservationEntryScreen}
            />
            <Stack.Screen
              name="ObservationForm"
              getComponent={() => ObservationFormScreen}
            />
            <Stack.Screen
              name="ObservationPdf"
              getComponent={() => ObservationPdfScreen}
            />
            <Stack.Screen
              name="ObservationReport"
              getComponent={() => ObservationReportScreen}
            />
            <Stack.Screen
              name="Observation"
              getComponent={() => ObservationScreen}
            />
            <Stack.Screen
              name="Observations"
              getComponent={() => ObservationsScreen}
            />
            <Stack.Screen
              name="OverdueObservations"
              getComponent={() => OverdueObservationsScreen}
            />
            <Stack.Screen name="Minutes" getComponent={() => MinutesScreen} />
            <Stack.Screen name="Client" component={ClientScreen} />
            <Stack.Screen name="Quotes" getComponent={() => QuotesScreen} />
            <Stack.Screen name="QuotePdf" getComponent={() => QuotePdfScreen} />
            <Stack.Screen name="Quote" getComponent={() => QuoteScreen} />
            <Stack.Screen name="Activity" getComponent={() => ActivityScreen} />
            <Stack.Screen
              name="Appointment"
              getComponent={() => AppointmentScreen}
            />
            <Stack.Screen
              name="Reminders"
              getComponent={() => RemindersScreen}
            />
            <Stack.Screen name="Reminder" getComponent={() => ReminderScreen} />
            <Stack.Screen
              name="ChangePassword"
              getComponent={() => ChangePasswordScreen}
            />
          </Stack.Group>
          {/* The upload queue and the screens that feed it also work offline. */}
          <Stack.Group screenLayout={renderScreenLayout}>
            <Stack.Screen name="Capture" getComponent={() => CaptureScreen} />
            <Stack.Screen name="Camera" component={CameraScreen} />
            <Stack.Screen name="PhotoCamera" component={PhotoCameraScreen} />
            <Stack.Screen
              name="PhotoMarkup"
              component={PhotoMarkupScreen}
              options={DRAWING_OPTIONS}
            />
            <Stack.Screen name="ScanReview" component={ScanReviewScreen} />
            <Stack.Screen
              name="DocumentReview"
              getComponent={() => DocumentReviewScreen}
            />
            <Stack.Screen
              name="ChangeDestination"
              getComponent={() => ChangeDestinationScreen}
            />
            <Stack.Screen name="Uploads" getComponent={() => UploadsScreen} />
            <Stack.Screen
              name="StartVisit"
              getComponent={() => StartVisitScreen}
            />
            <Stack.Screen name="Visit" getComponent={() => VisitScreen} />
            <Stack.Screen
              name="VisitObservation"
              getComponent={() => VisitObservationScreen}
            />
            <Stack.Screen
              name="VisitCheck"
              getComponent={() => VisitCheckScreen}
            />
            <Stack.Screen
              name="VisitNotes"
              getComponent={() => VisitNotesScreen}
            />
            <Stack.Screen
              name="VisitPlans"
              getComponent={() => VisitPlansScreen}
              options={PLAN_OPTIONS}
            />
            <Stack.Screen
              name="FinishVisit"
              getComponent={() => FinishVisitScreen}
            />
            <Stack.Screen
              name="VisitReading"
              getComponent={() => VisitReadingScreen}
            />
            <Stack.Screen
              name="VisitStatus"
              getComponent={() => VisitStatusScreen}
            />
          </Stack.Group>
        </Stack.Navigator>
      </HeaderAccessoryContext>
      {isNavigationReady && (
        <>
          <NotificationSync />
          <ResumeVisitPrompt>
            <ResumeDraftPrompt>
              <UnsentSelectionPrompt />
            </ResumeDraftPrompt>
          </ResumeVisitPrompt>
        </>
      )}
    </NavigationContainer>
  );
}
