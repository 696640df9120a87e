import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';
import type { Schemas } from '../api';
import type { DocumentDraft } from '../device/capture';

export type TabParamList = {
  Home: undefined;
  /** A new `listKey` returns the list to the projects in progress, without a search. */
  Projects: { view?: 'list' | 'map'; listKey?: string } | undefined;
  Calendar: { showToday?: boolean } | undefined;
  Clients: undefined;
  Settings: undefined;
};

export type StackParamList = {
  Tabs: NavigatorScreenParams<TabParamList> | undefined;
  Search: undefined;
  SearchResults: {
    category: 'projects' | 'clients' | 'observations' | 'files';
    search: string;
  };
  Project: { projectId: string };
  /** A new `selectionKey` ends the selection of a screen that is already open. */
  Folder: { projectId: string; folderId: string; selectionKey?: string };
  /** `selectionKey` is as for Folder. */
  PhotoTimeline: {
    projectId: string;
    startsSelection?: boolean;
    selectionKey?: string;
  };
  /** Swiping moves through the photos of the file's folder, or of its project, by date unless `sort` is given. */
  FilePreview: {
    fileId: string;
    scope?: 'folder' | 'project';
    sort?: Schemas['FileSort'];
    /** Limits a project's photos to those before this ISO timestamp. */
    to?: string;
    /** Swiping moves through the photos that match it instead. */
    search?: string;
    /** The photo whose thumbnail was tapped, which shows while the file loads. */
    placeholder?: Schemas['PhotoReference'];
    /** The page at which a PDF opens. */
    pageNumber?: number;
  };
  FileVersions: { fileId: string };
  /** The preview of an earlier version. */
  FileVersion: { fileId: string; contentVersion: number };
  Trash: { projectId: string };
  /** Without a project, the screen asks for the destination first. `selectionId` reopens unsent photos. */
  Capture:
    { projectId?: string; folderId?: string; selectionId?: string } | undefined;
  Camera: { selectionId: string };
  /** Adds one shot or library photos to the selection, and continues to PhotoMarkup. */
  PhotoCamera: { selectionId: string };
  /** `photoId` is a photo of the upload queue. */
  PhotoMarkup: { photoId: string };
  FileMarkup: { fileId: string };
  ScanReview: undefined;
  DocumentReview: { selectionId: string; documents: DocumentDraft[] };
  NewVersion: { fileId: string };
  /** `photos` is the selection in the folder `folderId` or, without it, in the timeline. */
  PhotoReport: {
    projectId: string;
    folderId?: string;
    photos?: Schemas['FileItem'][];
    /** A draft has these comma-separated IDs instead of `photos`. */
    fileIds?: string;
  };
  Uploads: undefined;
  ChangeDestination: { groupId: string };
  /** Starts a visit, or resumes the project's visit in progress. Without a project, it asks for one. */
  StartVisit: { projectId?: string } | undefined;
  Visit: { visitId: string };
  VisitObservation: { visitId: string; observationId: string; isNew?: boolean };
  VisitCheck: { visitId: string; checkId: string };
  VisitNotes: { visitId: string };
  VisitPlans: { visitId: string };
  FinishVisit: { visitId: string };
  VisitReading: { visitId: string };
  /** A finished visit that the server has not confirmed. */
  VisitStatus: { visitId: string };
  Minutes: { siteVisitId: string };
  /** `observationId` selects its pin. */
  Plan: { planId: string; observationId?: string };
  /** Both choose the file and page of a new plan, or of `planId`. */
  PlanFiles: { projectId: string; planId?: string };
  PlanForm: { fileId: string; planId?: string };
  Observations: { projectId: string };
  OverdueObservations: undefined;
  Observation: { observationId: string };
  ObservationPdf: { observationId: string };
  ObservationForm: { projectId: string; observationId?: string };
  /** Without `status`, the entry is a comment. */
  ObservationEntry: {
    observationId: string;
    status?: Schemas['ObservationStatus'];
  };
  ObservationReport: { projectId: string; responsibleParty?: string };
  Client: { clientId: string };
  Quotes: undefined;
  Quote: { quoteId: string };
  QuotePdf: { quoteId: string };
  Activity: undefined;
  /** Edits `appointmentId`, or creates an appointment that begins at the ISO timestamp `start`. */
  Appointment: { appointmentId?: string; start?: string } | undefined;
  Reminders: undefined;
  Reminder: { reminderId?: string } | undefined;
  ChangePassword: undefined;
};

export type StackScreenProps<RouteName extends keyof StackParamList> =
  NativeStackScreenProps<StackParamList, RouteName>;

export type SignedOutParamList = {
  SignIn: undefined;
  /** `email` is what the user has typed on Sign-in. */
  ForgotPassword: { email: string };
};

export type SignedOutScreenProps<RouteName extends keyof SignedOutParamList> =
  NativeStackScreenProps<SignedOutParamList, RouteName>;

declare global {
  namespace ReactNavigation {
    interface RootParamList extends StackParamList {}
  }
}
