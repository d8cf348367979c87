import { baseApi as api } from "./baseApi";
export const addTagTypes = [
  "privacy",
  "downloads",
  "admin",
  "subscription",
  "analytics",
  "items",
  "api_keys",
  "archive_selections",
  "audio_collages",
  "diagnostics",
  "events",
  "canvas",
  "participants",
  "invitations",
  "slideshow_link",
  "memories",
  "slideshow",
  "support",
  "timeline",
] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      requestAccountExport: build.mutation<
        RequestAccountExportApiResponse,
        RequestAccountExportApiArg
      >({
        query: () => ({ url: `/api/account/export/`, method: "POST" }),
        invalidatesTags: ["privacy"],
      }),
      downloadAccountExport: build.query<
        DownloadAccountExportApiResponse,
        DownloadAccountExportApiArg
      >({
        query: (queryArg) => ({
          url: `/api/account/export/archive/`,
          params: {
            token: queryArg.token,
          },
        }),
        providesTags: ["downloads"],
      }),
      getAdminAnalytics: build.query<
        GetAdminAnalyticsApiResponse,
        GetAdminAnalyticsApiArg
      >({
        query: () => ({ url: `/api/admin/analytics/` }),
        providesTags: ["admin"],
      }),
      listErrorReports: build.query<
        ListErrorReportsApiResponse,
        ListErrorReportsApiArg
      >({
        query: () => ({ url: `/api/admin/errors/` }),
        providesTags: ["admin"],
      }),
      listTransfers: build.query<ListTransfersApiResponse, ListTransfersApiArg>(
        {
          query: (queryArg) => ({
            url: `/api/admin/transfers/`,
            params: {
              search: queryArg.search,
            },
          }),
          providesTags: ["admin"],
        },
      ),
      confirmTransfer: build.mutation<
        ConfirmTransferApiResponse,
        ConfirmTransferApiArg
      >({
        query: (queryArg) => ({
          url: `/api/admin/transfers/${encodeURIComponent(String(queryArg.checkoutId))}/confirm/`,
          method: "POST",
        }),
        invalidatesTags: ["admin"],
      }),
      listUsers: build.query<ListUsersApiResponse, ListUsersApiArg>({
        query: (queryArg) => ({
          url: `/api/admin/users/`,
          params: {
            cursor: queryArg.cursor,
            search: queryArg.search,
          },
        }),
        providesTags: ["admin"],
      }),
      createGrant: build.mutation<CreateGrantApiResponse, CreateGrantApiArg>({
        query: (queryArg) => ({
          url: `/api/admin/users/${encodeURIComponent(String(queryArg.userId))}/grants/`,
          method: "POST",
          body: queryArg.grantRequest,
        }),
        invalidatesTags: ["admin", "subscription"],
      }),
      getWebVitalsSummary: build.query<
        GetWebVitalsSummaryApiResponse,
        GetWebVitalsSummaryApiArg
      >({
        query: () => ({ url: `/api/admin/web-vitals/` }),
        providesTags: ["admin"],
      }),
      getAccountAnalytics: build.query<
        GetAccountAnalyticsApiResponse,
        GetAccountAnalyticsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/analytics/`,
          params: {
            day_count: queryArg.dayCount,
            time_zone: queryArg.timeZone,
          },
        }),
        providesTags: ["analytics"],
      }),
      getUsageSummary: build.query<
        GetUsageSummaryApiResponse,
        GetUsageSummaryApiArg
      >({
        query: (queryArg) => ({
          url: `/api/analytics/usage/`,
          params: {
            time_zone: queryArg.timeZone,
          },
        }),
        providesTags: ["analytics", "items"],
      }),
      listApiKeys: build.query<ListApiKeysApiResponse, ListApiKeysApiArg>({
        query: () => ({ url: `/api/api-keys/` }),
        providesTags: ["api_keys"],
      }),
      createApiKey: build.mutation<CreateApiKeyApiResponse, CreateApiKeyApiArg>(
        {
          query: (queryArg) => ({
            url: `/api/api-keys/`,
            method: "POST",
            body: queryArg.apiKeyRequest,
          }),
          invalidatesTags: ["api_keys"],
        },
      ),
      revokeApiKey: build.mutation<RevokeApiKeyApiResponse, RevokeApiKeyApiArg>(
        {
          query: (queryArg) => ({
            url: `/api/api-keys/${encodeURIComponent(String(queryArg.apiKeyId))}/`,
            method: "DELETE",
          }),
          invalidatesTags: ["api_keys"],
        },
      ),
      downloadAccountArchive: build.query<
        DownloadAccountArchiveApiResponse,
        DownloadAccountArchiveApiArg
      >({
        query: (queryArg) => ({
          url: `/api/archive/`,
          params: {
            created_before: queryArg.createdBefore,
            excludes_unpublished: queryArg.excludesUnpublished,
            file_type: queryArg.fileType,
            participant_id: queryArg.participantId,
            selection_id: queryArg.selectionId,
            source_event_id: queryArg.sourceEventId,
          },
        }),
        providesTags: ["downloads"],
      }),
      listArchiveFiles: build.query<
        ListArchiveFilesApiResponse,
        ListArchiveFilesApiArg
      >({
        query: (queryArg) => ({
          url: `/api/archive/files/`,
          params: {
            created_before: queryArg.createdBefore,
            cursor: queryArg.cursor,
            event_id: queryArg.eventId,
            excludes_unpublished: queryArg.excludesUnpublished,
            file_type: queryArg.fileType,
            participant_id: queryArg.participantId,
            selection_id: queryArg.selectionId,
            source_event_id: queryArg.sourceEventId,
          },
        }),
        providesTags: ["downloads"],
      }),
      createArchiveSelection: build.mutation<
        CreateArchiveSelectionApiResponse,
        CreateArchiveSelectionApiArg
      >({
        query: (queryArg) => ({
          url: `/api/archive/selections/`,
          method: "POST",
          body: queryArg.archiveSelectionInputRequest,
        }),
        invalidatesTags: ["archive_selections"],
      }),
      getArchiveSummary: build.query<
        GetArchiveSummaryApiResponse,
        GetArchiveSummaryApiArg
      >({
        query: (queryArg) => ({
          url: `/api/archive/summary/`,
          params: {
            created_before: queryArg.createdBefore,
            event_id: queryArg.eventId,
            excludes_unpublished: queryArg.excludesUnpublished,
            file_type: queryArg.fileType,
            participant_id: queryArg.participantId,
            selection_id: queryArg.selectionId,
            source_event_id: queryArg.sourceEventId,
          },
        }),
        providesTags: ["downloads"],
      }),
      listAudioCollages: build.query<
        ListAudioCollagesApiResponse,
        ListAudioCollagesApiArg
      >({
        query: () => ({ url: `/api/audio-collages/` }),
        providesTags: ["audio_collages"],
      }),
      createAudioCollage: build.mutation<
        CreateAudioCollageApiResponse,
        CreateAudioCollageApiArg
      >({
        query: (queryArg) => ({
          url: `/api/audio-collages/`,
          method: "POST",
          body: queryArg.newAudioCollageRequest,
        }),
        invalidatesTags: ["audio_collages"],
      }),
      deleteAudioCollage: build.mutation<
        DeleteAudioCollageApiResponse,
        DeleteAudioCollageApiArg
      >({
        query: (queryArg) => ({
          url: `/api/audio-collages/${encodeURIComponent(String(queryArg.collageId))}/`,
          method: "DELETE",
        }),
        invalidatesTags: ["audio_collages"],
      }),
      reportUncaughtError: build.mutation<
        ReportUncaughtErrorApiResponse,
        ReportUncaughtErrorApiArg
      >({
        query: (queryArg) => ({
          url: `/api/diagnostics/errors/`,
          method: "POST",
          body: queryArg.uncaughtErrorRequest,
        }),
        invalidatesTags: ["diagnostics"],
      }),
      reportWebVitals: build.mutation<
        ReportWebVitalsApiResponse,
        ReportWebVitalsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/diagnostics/web-vitals/`,
          method: "POST",
          body: queryArg.webVitalsRequest,
        }),
        invalidatesTags: ["diagnostics"],
      }),
      getEventAnalytics: build.query<
        GetEventAnalyticsApiResponse,
        GetEventAnalyticsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/analytics/`,
        }),
        providesTags: ["analytics"],
      }),
      downloadEventArchive: build.query<
        DownloadEventArchiveApiResponse,
        DownloadEventArchiveApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/archive/`,
          params: {
            created_before: queryArg.createdBefore,
            excludes_unpublished: queryArg.excludesUnpublished,
            file_type: queryArg.fileType,
            participant_id: queryArg.participantId,
            selection_id: queryArg.selectionId,
            source_event_id: queryArg.sourceEventId,
          },
        }),
        providesTags: ["downloads"],
      }),
      getBranding: build.query<GetBrandingApiResponse, GetBrandingApiArg>({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/branding/`,
        }),
        providesTags: ["events"],
      }),
      updateBranding: build.mutation<
        UpdateBrandingApiResponse,
        UpdateBrandingApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/branding/`,
          method: "PUT",
          body: queryArg.brandingUpdateRequest,
        }),
        invalidatesTags: ["events"],
      }),
      getCanvas: build.query<GetCanvasApiResponse, GetCanvasApiArg>({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/canvas/`,
        }),
        providesTags: ["canvas"],
      }),
      setCanvasBackground: build.mutation<
        SetCanvasBackgroundApiResponse,
        SetCanvasBackgroundApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/canvas/background/`,
          method: "PUT",
          body: queryArg.canvasBackgroundRequest,
        }),
        invalidatesTags: ["canvas"],
      }),
      addCanvasItem: build.mutation<
        AddCanvasItemApiResponse,
        AddCanvasItemApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/canvas/items/`,
          method: "POST",
          body: queryArg.newCanvasItemRequest,
        }),
        invalidatesTags: ["canvas"],
      }),
      moveCanvasItem: build.mutation<
        MoveCanvasItemApiResponse,
        MoveCanvasItemApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/canvas/items/${encodeURIComponent(String(queryArg.itemId))}/`,
          method: "PUT",
          body: queryArg.canvasPositionRequest,
        }),
        invalidatesTags: ["canvas"],
      }),
      deleteCanvasItem: build.mutation<
        DeleteCanvasItemApiResponse,
        DeleteCanvasItemApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/canvas/items/${encodeURIComponent(String(queryArg.itemId))}/`,
          method: "DELETE",
        }),
        invalidatesTags: ["canvas"],
      }),
      demoteCohost: build.mutation<DemoteCohostApiResponse, DemoteCohostApiArg>(
        {
          query: (queryArg) => ({
            url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/cohosts/${encodeURIComponent(String(queryArg.participantId))}/`,
            method: "DELETE",
          }),
          invalidatesTags: ["participants", "events"],
        },
      ),
      setEventCover: build.mutation<
        SetEventCoverApiResponse,
        SetEventCoverApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/cover/`,
          method: "PUT",
          body: queryArg.coverRequest,
        }),
        invalidatesTags: ["events"],
      }),
      removeEventCover: build.mutation<
        RemoveEventCoverApiResponse,
        RemoveEventCoverApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/cover/`,
          method: "DELETE",
        }),
        invalidatesTags: ["events"],
      }),
      exportEvent: build.query<ExportEventApiResponse, ExportEventApiArg>({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/export/`,
          params: {
            created_before: queryArg.createdBefore,
            excludes_unpublished: queryArg.excludesUnpublished,
            file_type: queryArg.fileType,
            participant_id: queryArg.participantId,
            selection_id: queryArg.selectionId,
            source_event_id: queryArg.sourceEventId,
          },
        }),
        providesTags: ["downloads"],
      }),
      listInvitations: build.query<
        ListInvitationsApiResponse,
        ListInvitationsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/invitations/`,
        }),
        providesTags: ["invitations"],
      }),
      inviteCohost: build.mutation<InviteCohostApiResponse, InviteCohostApiArg>(
        {
          query: (queryArg) => ({
            url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/invitations/`,
            method: "POST",
            body: queryArg.inviteeRequest,
          }),
          invalidatesTags: ["invitations"],
        },
      ),
      cancelInvitation: build.mutation<
        CancelInvitationApiResponse,
        CancelInvitationApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/invitations/${encodeURIComponent(String(queryArg.invitationId))}/`,
          method: "DELETE",
        }),
        invalidatesTags: ["invitations"],
      }),
      setEventLogo: build.mutation<SetEventLogoApiResponse, SetEventLogoApiArg>(
        {
          query: (queryArg) => ({
            url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/logo/`,
            method: "PUT",
            body: queryArg.logoUploadRequest,
          }),
          invalidatesTags: ["events"],
        },
      ),
      removeEventLogo: build.mutation<
        RemoveEventLogoApiResponse,
        RemoveEventLogoApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/logo/`,
          method: "DELETE",
        }),
        invalidatesTags: ["events"],
      }),
      listParticipants: build.query<
        ListParticipantsApiResponse,
        ListParticipantsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/participants/`,
        }),
        providesTags: ["participants"],
      }),
      removeGuest: build.mutation<RemoveGuestApiResponse, RemoveGuestApiArg>({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/participants/${encodeURIComponent(String(queryArg.participantId))}/`,
          method: "DELETE",
        }),
        invalidatesTags: ["participants"],
      }),
      hideParticipantItems: build.mutation<
        HideParticipantItemsApiResponse,
        HideParticipantItemsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/participants/${encodeURIComponent(String(queryArg.participantId))}/hide-items/`,
          method: "POST",
        }),
        invalidatesTags: ["items"],
      }),
      readmitGuest: build.mutation<ReadmitGuestApiResponse, ReadmitGuestApiArg>(
        {
          query: (queryArg) => ({
            url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/participants/${encodeURIComponent(String(queryArg.participantId))}/readmit/`,
            method: "POST",
          }),
          invalidatesTags: ["participants"],
        },
      ),
      getSlideshowLink: build.query<
        GetSlideshowLinkApiResponse,
        GetSlideshowLinkApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/slideshow-link/`,
        }),
        providesTags: ["slideshow_link"],
      }),
      createSlideshowLink: build.mutation<
        CreateSlideshowLinkApiResponse,
        CreateSlideshowLinkApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/slideshow-link/`,
          method: "POST",
        }),
        invalidatesTags: ["slideshow_link"],
      }),
      updateSlideshowLink: build.mutation<
        UpdateSlideshowLinkApiResponse,
        UpdateSlideshowLinkApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/slideshow-link/`,
          method: "PATCH",
          body: queryArg.patchedSlideshowSettingsRequest,
        }),
        invalidatesTags: ["slideshow_link"],
      }),
      revokeSlideshowLink: build.mutation<
        RevokeSlideshowLinkApiResponse,
        RevokeSlideshowLinkApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/slideshow-link/`,
          method: "DELETE",
        }),
        invalidatesTags: ["slideshow_link"],
      }),
      setSlideshowPlaylist: build.mutation<
        SetSlideshowPlaylistApiResponse,
        SetSlideshowPlaylistApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/slideshow-link/playlist/`,
          method: "PUT",
          body: queryArg.slideshowPlaylistRequest,
        }),
        invalidatesTags: ["slideshow_link"],
      }),
      getEventStatistics: build.query<
        GetEventStatisticsApiResponse,
        GetEventStatisticsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/statistics/`,
        }),
        providesTags: ["analytics", "subscription"],
      }),
      getInvitation: build.query<GetInvitationApiResponse, GetInvitationApiArg>(
        {
          query: (queryArg) => ({
            url: `/api/invitations/${encodeURIComponent(String(queryArg.token))}/`,
          }),
          providesTags: ["invitations"],
        },
      ),
      acceptInvitation: build.mutation<
        AcceptInvitationApiResponse,
        AcceptInvitationApiArg
      >({
        query: (queryArg) => ({
          url: `/api/invitations/${encodeURIComponent(String(queryArg.token))}/`,
          method: "POST",
        }),
        invalidatesTags: ["events", "participants"],
      }),
      listMemories: build.query<ListMemoriesApiResponse, ListMemoriesApiArg>({
        query: () => ({ url: `/api/memories/` }),
        providesTags: ["memories"],
      }),
      getSlideshow: build.query<GetSlideshowApiResponse, GetSlideshowApiArg>({
        query: (queryArg) => ({
          url: `/api/slideshow/${encodeURIComponent(String(queryArg.token))}/`,
        }),
        providesTags: ["slideshow"],
      }),
      getSlideshowItem: build.query<
        GetSlideshowItemApiResponse,
        GetSlideshowItemApiArg
      >({
        query: (queryArg) => ({
          url: `/api/slideshow/${encodeURIComponent(String(queryArg.token))}/items/${encodeURIComponent(String(queryArg.itemId))}/`,
        }),
        providesTags: ["slideshow"],
      }),
      getSiteStatistics: build.query<
        GetSiteStatisticsApiResponse,
        GetSiteStatisticsApiArg
      >({
        query: () => ({ url: `/api/statistics/` }),
        providesTags: ["analytics"],
      }),
      sendSupportRequest: build.mutation<
        SendSupportRequestApiResponse,
        SendSupportRequestApiArg
      >({
        query: (queryArg) => ({
          url: `/api/support/`,
          method: "POST",
          body: queryArg.supportMessageRequest,
        }),
        invalidatesTags: ["support"],
      }),
      getTimeline: build.query<GetTimelineApiResponse, GetTimelineApiArg>({
        query: (queryArg) => ({
          url: `/api/timeline/`,
          params: {
            captured_before: queryArg.capturedBefore,
            captured_from: queryArg.capturedFrom,
            event_id: queryArg.eventId,
          },
        }),
        providesTags: ["timeline"],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as generatedLazyApi };
export type RequestAccountExportApiResponse = unknown;
export type RequestAccountExportApiArg = void;
export type DownloadAccountExportApiResponse =
  /** status 200  */ Blob | /** status 206  */ Blob;
export type DownloadAccountExportApiArg = {
  token: string;
};
export type GetAdminAnalyticsApiResponse = /** status 200  */ AdminAnalytics;
export type GetAdminAnalyticsApiArg = void;
export type ListErrorReportsApiResponse = /** status 200  */ ErrorReport[];
export type ListErrorReportsApiArg = void;
export type ListTransfersApiResponse = /** status 200  */ AdminTransferList;
export type ListTransfersApiArg = {
  search?: string;
};
export type ConfirmTransferApiResponse = /** status 200  */ AdminTransfer;
export type ConfirmTransferApiArg = {
  checkoutId: string;
};
export type ListUsersApiResponse = /** status 200  */ AdminUserPage;
export type ListUsersApiArg = {
  cursor?: string;
  search?: string;
};
export type CreateGrantApiResponse = /** status 201  */ Grant;
export type CreateGrantApiArg = {
  userId: string;
  grantRequest: GrantRequest;
};
export type GetWebVitalsSummaryApiResponse =
  /** status 200  */ WebVitalsSummary;
export type GetWebVitalsSummaryApiArg = void;
export type GetAccountAnalyticsApiResponse =
  /** status 200  */ AccountAnalytics;
export type GetAccountAnalyticsApiArg = {
  dayCount: 7 | 30 | 90 | 365;
  /** IANA name. */
  timeZone?: string;
};
export type GetUsageSummaryApiResponse = /** status 200  */ UsageSummary;
export type GetUsageSummaryApiArg = {
  /** IANA name. */
  timeZone?: string;
};
export type ListApiKeysApiResponse = /** status 200  */ ApiKey[];
export type ListApiKeysApiArg = void;
export type CreateApiKeyApiResponse = /** status 201  */ CreatedApiKey;
export type CreateApiKeyApiArg = {
  apiKeyRequest: ApiKeyRequest;
};
export type RevokeApiKeyApiResponse = unknown;
export type RevokeApiKeyApiArg = {
  apiKeyId: string;
};
export type DownloadAccountArchiveApiResponse =
  /** status 200  */ Blob | /** status 206  */ Blob;
export type DownloadAccountArchiveApiArg = {
  /** Excludes later uploads, so that the archive resumes while guests add photos. */
  createdBefore?: string;
  /** Leaves out pending and hidden items. */
  excludesUnpublished?: boolean | null;
  fileType?: "image" | "video";
  /** Only this participant's items. */
  participantId?: string;
  /** Only the items of this stored selection. */
  selectionId?: string;
  /** In the personal gallery, only the user's own uploads to this event. */
  sourceEventId?: string;
};
export type ListArchiveFilesApiResponse = /** status 200  */ ArchiveFilePage;
export type ListArchiveFilesApiArg = {
  /** Excludes later uploads, so that the archive resumes while guests add photos. */
  createdBefore?: string;
  /** The `next_cursor` of the previous page. */
  cursor?: string;
  /** Omit for the personal gallery. */
  eventId?: string;
  /** Leaves out pending and hidden items. */
  excludesUnpublished?: boolean | null;
  fileType?: "image" | "video";
  /** Only this participant's items. */
  participantId?: string;
  /** Only the items of this stored selection. */
  selectionId?: string;
  /** In the personal gallery, only the user's own uploads to this event. */
  sourceEventId?: string;
};
export type CreateArchiveSelectionApiResponse =
  /** status 201  */ ArchiveSelection;
export type CreateArchiveSelectionApiArg = {
  archiveSelectionInputRequest: ArchiveSelectionInputRequest;
};
export type GetArchiveSummaryApiResponse = /** status 200  */ ArchiveSummary;
export type GetArchiveSummaryApiArg = {
  /** Excludes later uploads, so that the archive resumes while guests add photos. */
  createdBefore?: string;
  /** Omit for the personal gallery. */
  eventId?: string;
  /** Leaves out pending and hidden items. */
  excludesUnpublished?: boolean | null;
  fileType?: "image" | "video";
  /** Only this participant's items. */
  participantId?: string;
  /** Only the items of this stored selection. */
  selectionId?: string;
  /** In the personal gallery, only the user's own uploads to this event. */
  sourceEventId?: string;
};
export type ListAudioCollagesApiResponse = /** status 200  */ AudioCollage[];
export type ListAudioCollagesApiArg = void;
export type CreateAudioCollageApiResponse =
  /** status 200  */ AudioCollage | /** status 201  */ AudioCollage;
export type CreateAudioCollageApiArg = {
  newAudioCollageRequest: NewAudioCollageRequest;
};
export type DeleteAudioCollageApiResponse = unknown;
export type DeleteAudioCollageApiArg = {
  collageId: string;
};
export type ReportUncaughtErrorApiResponse = unknown;
export type ReportUncaughtErrorApiArg = {
  uncaughtErrorRequest: UncaughtErrorRequest;
};
export type ReportWebVitalsApiResponse = unknown;
export type ReportWebVitalsApiArg = {
  webVitalsRequest: WebVitalsRequest;
};
export type GetEventAnalyticsApiResponse = /** status 200  */ EventAnalytics;
export type GetEventAnalyticsApiArg = {
  eventId: string;
};
export type DownloadEventArchiveApiResponse =
  /** status 200  */ Blob | /** status 206  */ Blob;
export type DownloadEventArchiveApiArg = {
  /** Excludes later uploads, so that the archive resumes while guests add photos. */
  createdBefore?: string;
  eventId: string;
  /** Leaves out pending and hidden items. */
  excludesUnpublished?: boolean | null;
  fileType?: "image" | "video";
  /** Only this participant's items. */
  participantId?: string;
  /** Only the items of this stored selection. */
  selectionId?: string;
  /** In the personal gallery, only the user's own uploads to this event. */
  sourceEventId?: string;
};
export type GetBrandingApiResponse = /** status 200  */ BrandingSettings;
export type GetBrandingApiArg = {
  eventId: string;
};
export type UpdateBrandingApiResponse = /** status 200  */ BrandingSettings;
export type UpdateBrandingApiArg = {
  eventId: string;
  brandingUpdateRequest: BrandingUpdateRequest;
};
export type GetCanvasApiResponse = /** status 200  */ CanvasState;
export type GetCanvasApiArg = {
  eventId: string;
};
export type SetCanvasBackgroundApiResponse = unknown;
export type SetCanvasBackgroundApiArg = {
  eventId: string;
  canvasBackgroundRequest: CanvasBackgroundRequest;
};
export type AddCanvasItemApiResponse = /** status 201  */ CanvasItem;
export type AddCanvasItemApiArg = {
  eventId: string;
  newCanvasItemRequest: NewCanvasItemRequest;
};
export type MoveCanvasItemApiResponse = unknown;
export type MoveCanvasItemApiArg = {
  eventId: string;
  itemId: string;
  canvasPositionRequest: CanvasPositionRequest;
};
export type DeleteCanvasItemApiResponse = unknown;
export type DeleteCanvasItemApiArg = {
  eventId: string;
  itemId: string;
};
export type DemoteCohostApiResponse = unknown;
export type DemoteCohostApiArg = {
  eventId: string;
  participantId: string;
};
export type SetEventCoverApiResponse = /** status 200  */ EventDetail;
export type SetEventCoverApiArg = {
  eventId: string;
  coverRequest: CoverRequest;
};
export type RemoveEventCoverApiResponse = /** status 200  */ EventDetail;
export type RemoveEventCoverApiArg = {
  eventId: string;
};
export type ExportEventApiResponse =
  /** status 200  */ Blob | /** status 206  */ Blob;
export type ExportEventApiArg = {
  /** Excludes later uploads, so that the archive resumes while guests add photos. */
  createdBefore?: string;
  eventId: string;
  /** Leaves out pending and hidden items. */
  excludesUnpublished?: boolean | null;
  fileType?: "image" | "video";
  /** Only this participant's items. */
  participantId?: string;
  /** Only the items of this stored selection. */
  selectionId?: string;
  /** In the personal gallery, only the user's own uploads to this event. */
  sourceEventId?: string;
};
export type ListInvitationsApiResponse = /** status 200  */ CohostInvitation[];
export type ListInvitationsApiArg = {
  eventId: string;
};
export type InviteCohostApiResponse = /** status 201  */ CohostInvitation;
export type InviteCohostApiArg = {
  eventId: string;
  inviteeRequest: InviteeRequest;
};
export type CancelInvitationApiResponse = unknown;
export type CancelInvitationApiArg = {
  eventId: string;
  invitationId: string;
};
export type SetEventLogoApiResponse = /** status 200  */ BrandingSettings;
export type SetEventLogoApiArg = {
  eventId: string;
  logoUploadRequest: LogoUploadRequest;
};
export type RemoveEventLogoApiResponse = /** status 200  */ BrandingSettings;
export type RemoveEventLogoApiArg = {
  eventId: string;
};
export type ListParticipantsApiResponse = /** status 200  */ Participant[];
export type ListParticipantsApiArg = {
  eventId: string;
};
export type RemoveGuestApiResponse = unknown;
export type RemoveGuestApiArg = {
  eventId: string;
  participantId: string;
};
export type HideParticipantItemsApiResponse = unknown;
export type HideParticipantItemsApiArg = {
  eventId: string;
  participantId: string;
};
export type ReadmitGuestApiResponse = unknown;
export type ReadmitGuestApiArg = {
  eventId: string;
  participantId: string;
};
export type GetSlideshowLinkApiResponse =
  /** status 200  */ SlideshowLinkStatus;
export type GetSlideshowLinkApiArg = {
  eventId: string;
};
export type CreateSlideshowLinkApiResponse = /** status 201  */ SlideshowLink;
export type CreateSlideshowLinkApiArg = {
  eventId: string;
};
export type UpdateSlideshowLinkApiResponse = /** status 200  */ SlideshowLink;
export type UpdateSlideshowLinkApiArg = {
  eventId: string;
  patchedSlideshowSettingsRequest: PatchedSlideshowSettingsRequest;
};
export type RevokeSlideshowLinkApiResponse = unknown;
export type RevokeSlideshowLinkApiArg = {
  eventId: string;
};
export type SetSlideshowPlaylistApiResponse = /** status 200  */ SlideshowLink;
export type SetSlideshowPlaylistApiArg = {
  eventId: string;
  slideshowPlaylistRequest: SlideshowPlaylistRequest;
};
export type GetEventStatisticsApiResponse = /** status 200  */ EventStatistics;
export type GetEventStatisticsApiArg = {
  eventId: string;
};
export type GetInvitationApiResponse = /** status 200  */ InvitationPreview;
export type GetInvitationApiArg = {
  token: string;
};
export type AcceptInvitationApiResponse = /** status 200  */ EventDetail;
export type AcceptInvitationApiArg = {
  token: string;
};
export type ListMemoriesApiResponse = /** status 200  */ Memory[];
export type ListMemoriesApiArg = void;
export type GetSlideshowApiResponse = /** status 200  */ Slideshow;
export type GetSlideshowApiArg = {
  token: string;
};
export type GetSlideshowItemApiResponse = /** status 200  */ SlideshowItem;
export type GetSlideshowItemApiArg = {
  itemId: string;
  token: string;
};
export type GetSiteStatisticsApiResponse = /** status 200  */ SiteStatistics;
export type GetSiteStatisticsApiArg = void;
export type SendSupportRequestApiResponse = unknown;
export type SendSupportRequestApiArg = {
  supportMessageRequest: SupportMessageRequest;
};
export type GetTimelineApiResponse = /** status 200  */ Timeline;
export type GetTimelineApiArg = {
  capturedBefore?: string;
  capturedFrom?: string;
  /** Without it, the caller's own gallery is listed. */
  eventId?: string;
};
export type ErrorBody = {
  /** Stable identifier of the cause. */
  code: string;
  /** Text to show to the user. */
  message: string;
  /** Message for each invalid field. Present when `code` is `invalid`. */
  fields?: {
    [key: string]: string;
  };
};
export type AdminSummary = {
  total_users: number;
  /** Users with a current subscription, whether bought or granted. */
  paid_users: number;
  free_users: number;
  /** The sum of all payments, in pence. */
  revenue: number;
  /** The sum of the payments of the last 30 days, in pence. */
  recent_revenue: number;
  awaiting_transfer_count: number;
};
export type AdminUser = {
  id: string;
  name: string;
  email: string;
  subscribed: boolean;
  subscription_tier: "guest" | "pro" | "events";
  subscription_end: string | null;
  extra_event_credit_count: number;
  created_at: string;
  last_sign_in: string | null;
};
export type AdminActivity = {
  id: string;
  kind: "sign_up" | "event" | "payment" | "grant";
  occurred_at: string;
  /** Null for a deleted account. */
  email: string | null;
  description: string;
};
export type DiskSpace = {
  total_bytes: number;
  free_bytes: number;
  is_low: boolean;
};
export type AdminAnalytics = {
  summary: AdminSummary;
  /** The newest users. */
  users: AdminUser[];
  recent_activity: AdminActivity[];
  /** Of the volume that holds photos and videos. */
  disk_space: DiskSpace;
};
export type ErrorReport = {
  id: number;
  route: string;
  message: string;
  stack: string;
  /** Of the first occurrence. */
  user_agent: string;
  occurrence_count: number;
  first_seen_at: string;
  last_seen_at: string;
};
export type AdminTransfer = {
  id: string;
  success: boolean;
  event_id: string | null;
  status: "pending" | "paid" | "declined" | "cancelled" | "expired";
  product: "pro" | "events" | "event_credit" | "event_unlock";
  description: string;
  amount_pence: number;
  reference: string;
  is_awaiting_transfer: boolean;
  /** Empty unless the buyer pays by bank transfer. */
  transfer_instructions: string;
  /** The event was unlocked or deleted before payment, so the buyer got an event credit. */
  is_converted_to_credit: boolean;
  created_at: string;
  expires_at: string;
  paid_at: string | null;
  email: string;
};
export type AdminTransferList = {
  results: AdminTransfer[];
  total_count: number;
};
export type AdminUserPage = {
  results: AdminUser[];
  next_cursor: string | null;
  total_count: number;
};
export type Grant = {
  /** The number of months or of event credits. */
  quantity: number;
  description: string;
};
export type GrantRequest = {
  product: "pro" | "events" | "event_credit";
  /** The number of months or of event credits. */
  quantity: number;
};
export type WebVitalPercentiles = {
  load_count: number;
  lcp_p75: number | null;
  inp_p75: number | null;
  cls_p75: number | null;
  fcp_p75: number | null;
  ttfb_p75: number | null;
};
export type RouteWebVitals = {
  load_count: number;
  lcp_p75: number | null;
  inp_p75: number | null;
  cls_p75: number | null;
  fcp_p75: number | null;
  ttfb_p75: number | null;
  route: string;
};
export type WebVitalsSummary = {
  overall: WebVitalPercentiles;
  routes: RouteWebVitals[];
};
export type DailyActivity = {
  view_count: number;
  like_count: number;
  share_count: number;
  /** Single files. Archives are not counted. */
  download_count: number;
  date: string;
};
export type Item = {
  id: string;
  event_id: string | null;
  participant_id: string | null;
  /** Empty for a personal item or an unnamed guest. */
  uploader_name: string;
  name: string;
  file_type: "image" | "video";
  status: "processing" | "pending" | "published" | "hidden" | "failed";
  /** Null unless `status` is `failed`. */
  failure_reason: ("file_damaged" | "server_error" | null) | null;
  caption: string;
  width: number;
  height: number;
  duration_seconds: number | null;
  like_count: number;
  /** False while only the compressed copy has arrived. */
  has_original: boolean;
  captured_at: string;
  created_at: string;
  /** Null unless the item is in the trash. */
  deleted_at: string | null;
  /** Null until a video has been processed. */
  thumbnail_url: string | null;
  /** Mid-size image, or null until it exists. */
  preview_url: string | null;
  /** Display or playback copy, or null until it exists. */
  url: string | null;
  download_url: string;
};
export type AccountAnalytics = {
  view_count: number;
  like_count: number;
  share_count: number;
  /** Single files. Archives are not counted. */
  download_count: number;
  photo_count: number;
  /** Guests with a visit to an event that the user moderates. */
  active_user_count: number;
  average_visit_seconds: number | null;
  /** Likes, shares and downloads for each 100 views. Null without views. */
  engagement_percentage: number | null;
  /** Change of all activity from the previous period. Null if that period had none. */
  trend_percentage: number | null;
  days: DailyActivity[];
  /** Of all time. */
  most_liked_items: Item[];
};
export type UsageSummary = {
  /** Items added in the current calendar month. */
  month_item_count: number;
  event_item_count: number;
  personal_item_count: number;
  last_upload_at: string | null;
};
export type ApiKey = {
  id: string;
  name: string;
  /** The first characters of the secret, by which its owner recognises it. */
  prefix: string;
  created_at: string;
  last_used_at: string | null;
};
export type CreatedApiKey = {
  api_key: ApiKey;
  /** Returned only here. The server stores its hash. */
  secret: string;
};
export type ApiKeyRequest = {
  name: string;
};
export type ArchiveFile = {
  size_bytes: number;
  download_url: string;
};
export type ArchiveFilePage = {
  results: ArchiveFile[];
  /** Null on the last page. Any page can be empty. */
  next_cursor: string | null;
};
export type ArchiveSelection = {
  id: string;
};
export type ArchiveSelectionInputRequest = {
  /** Omit for the personal gallery. */
  event_id?: string;
  item_ids: string[];
};
export type ArchiveSummary = {
  item_count: number;
  /** The total size of the files, without the ZIP's headers. */
  size_bytes: number;
  watermarked_count: number;
  watermarked_edge_pixels: number;
  /** Items left out because guest downloads are off. */
  forbidden_count: number;
  /** Items left out because their file is not ready. */
  unavailable_count: number;
  /** Pending and hidden items. Always 0 for a guest. */
  unpublished_count: number;
  /** Defaults to true for a host without a selection. */
  excludes_unpublished: boolean;
  created_before: string;
  archive_url: string;
  /** The archive with a CSV, if the caller may export. */
  export_url: string | null;
};
export type AudioCollage = {
  id: string;
  title: string;
  description: string;
  status: "generating" | "ready" | "failed";
  /** The number of videos whose sound is mixed in. */
  clip_count: number;
  /** Null unless `status` is `ready`. */
  audio_url: string | null;
  /** Null unless `status` is `ready`. */
  download_url: string | null;
  created_at: string;
};
export type NewAudioCollageRequest = {
  /** Chosen by the client. A repeated key returns the existing collage. */
  idempotency_key: string;
  title: string;
  description?: string;
  /** Determines the music. Defaults to the title. */
  prompt?: string;
};
export type UncaughtErrorRequest = {
  /** Only a known first segment is stored. */
  path: string;
  message: string;
  stack?: string;
};
export type WebVitalsRequest = {
  /** Only a known first segment is stored. */
  path: string;
  lcp?: number;
  inp?: number;
  cls?: number;
  fcp?: number;
  ttfb?: number;
};
export type UploadBucket = {
  starts_at: string;
  item_count: number;
};
export type Contributor = {
  participant_id: string;
  display_name: string;
  /** Counts only the items that the caller may see. */
  item_count: number;
};
export type EventAnalytics = {
  /** The duration of each of `upload_buckets`. */
  bucket_minutes: number;
  upload_buckets: UploadBucket[];
  guest_count: number;
  uploading_guest_count: number;
  liking_guest_count: number;
  visit_count: number;
  average_visit_seconds: number | null;
  top_contributors: Contributor[];
  most_liked_items: Item[];
};
export type Branding = {
  logo_url: string | null;
  /** For light mode and paper. */
  light_accent_color: string | null;
  /** For dark mode and the slideshow. */
  dark_accent_color: string | null;
  is_white_label: boolean;
};
export type Overlay = {
  id: string;
  kind: "frame" | "sticker";
  name: string;
  image_url: string;
};
export type BrandingSettings = {
  /** Whether the owner's plan includes branding. */
  is_active: boolean;
  /** As chosen, or empty. */
  accent_color: string;
  branding: Branding;
  overlays: Overlay[];
  /** For each kind. */
  overlay_limit: number;
};
export type BrandingUpdateRequest = {
  /** A hex colour, or empty for the default. */
  accent_color: string;
  is_white_label: boolean;
};
export type CanvasItem = {
  id: string;
  type: "sticker" | "text";
  content: string;
  x: number;
  y: number;
  contributor_id: string;
  contributor_name: string;
  created_at: string;
  color: string;
  font:
    | "sans"
    | "serif"
    | "script"
    | "handwriting"
    | "marker"
    | "condensed"
    | "typewriter"
    | "pixel";
  font_size: 12 | 14 | 16 | 18 | 20 | 24 | 28 | 32;
  is_bold: boolean;
  is_italic: boolean;
  is_underlined: boolean;
  has_shadow: boolean;
  /** Overrides `color`. */
  gradient: "none" | "fire" | "ocean" | "sunset" | "sky";
};
export type Collaborator = {
  id: string;
  name: string;
  is_online: boolean;
};
export type CanvasState = {
  /** The caller's. */
  participant_id: string;
  /** Whether the caller may delete other people's items. */
  is_moderator: boolean;
  /** Null if there is no photo, or it was hidden or deleted. */
  background: Item | null;
  /** Whether the caller may download the background. */
  can_save: boolean;
  items: CanvasItem[];
  collaborators: Collaborator[];
};
export type CanvasBackgroundRequest = {
  /** A published photo of the event. */
  item_id: string;
};
export type NewCanvasItemRequest = {
  type: "sticker" | "text";
  content: string;
  x: number;
  y: number;
  color?: string;
  font?:
    | "sans"
    | "serif"
    | "script"
    | "handwriting"
    | "marker"
    | "condensed"
    | "typewriter"
    | "pixel";
  font_size?: 12 | 14 | 16 | 18 | 20 | 24 | 28 | 32;
  is_bold?: boolean;
  is_italic?: boolean;
  is_underlined?: boolean;
  has_shadow?: boolean;
  /** Overrides `color`. */
  gradient?: "none" | "fire" | "ocean" | "sunset" | "sky";
};
export type CanvasPositionRequest = {
  x: number;
  y: number;
};
export type Membership = {
  id: string;
  role: "host" | "cohost" | "guest";
  is_moderator: boolean;
  has_account: boolean;
  display_name: string;
  /** Shots counted against the shot limit. */
  shot_count: number;
  shot_limit: number | null;
  has_full_resolution_downloads: boolean;
  /** Cleared when the message is sent. */
  notification_email: string;
  notification_status: "none" | "requested" | "due" | "sent";
};
export type EventDetail = {
  id: string;
  created_at: string;
  /** The current code for a host; for a guest, the code that they joined with. */
  join_code: string;
  join_url: string;
  /** Whether the host has replaced `join_code`, which then admits nobody new. */
  is_join_code_replaced: boolean;
  cover_url: string | null;
  branding: Branding | null;
  name: string;
  date: string | null;
  /** IANA time zone name. */
  time_zone: string;
  venue_name: string;
  venue_latitude: number | null;
  venue_longitude: number | null;
  welcome_text: string;
  /** The host's limit for each guest. */
  shot_limit: number | null;
  reveal_at: string | null;
  requires_approval: boolean;
  is_host_only: boolean;
  is_camera_only: boolean;
  camera_filter: "none" | "vintage" | "dramatic" | "noir" | "warm" | "cool";
  /** Always empty for a guest. */
  pin: string;
  notice_text: string;
  allows_video: boolean;
  allows_guest_downloads: boolean;
  accepts_uploads: boolean;
  is_unlocked: boolean;
  is_revealed: boolean;
  /** Whether guests see other participants' published items. */
  is_gallery_open: boolean;
  /** When guests lose access to a free event. Null for an unlocked event. */
  guest_access_ends_at: string | null;
  has_guest_access_ended: boolean;
  /** The limit for participants without a subscription, which applies besides `shot_limit`. */
  plan_shot_limit: number | null;
  participant_limit: number;
  /** Null means unlimited. Always 0 for a guest, because it depends on the host's plan. */
  cohost_limit: number | null;
  membership: Membership;
};
export type CoverRequest = {
  file: Blob;
};
export type CohostInvitation = {
  id: string;
  /** Lower case. */
  email: string;
  expires_at: string;
};
export type InviteeRequest = {
  email: string;
};
export type LogoUploadRequest = {
  file: Blob;
};
export type Participant = {
  id: string;
  display_name: string;
  role: "host" | "cohost" | "guest";
  shot_count?: number;
  joined_at?: string;
  has_account?: boolean;
  is_removed?: boolean;
  is_awaiting_notification?: boolean;
};
export type SlideshowLink = {
  url: string;
  token: string;
  /** Whether viewers receive the event's join code. */
  shows_qr_code: boolean;
  /** Items to play in order. Empty to play every item. */
  playlist_item_ids: string[];
};
export type SlideshowLinkStatus = {
  link: SlideshowLink | null;
};
export type PatchedSlideshowSettingsRequest = {
  shows_qr_code?: boolean;
};
export type SlideshowPlaylistRequest = {
  /** Empty to clear the playlist. */
  item_ids: string[];
};
export type EventStatistics = {
  item_count: number;
  photo_count: number;
  video_count: number;
  view_count: number;
  like_count: number;
  share_count: number;
  /** Single files. Archives are not counted. */
  download_count: number;
  guest_count: number;
  /** Whether the owner's plan includes event analytics. */
  has_analytics: boolean;
};
export type InvitationPreview = {
  /** Only the account with this address can accept. */
  email: string;
  event_name: string;
  event_date: string | null;
  cover_url: string | null;
  host_name: string;
};
export type Memory = {
  /** The event's id. An event has one memory. */
  id: string;
  type: "anniversary" | "friendship" | "milestone" | "seasonal";
  title: string;
  description: string;
  event_name: string;
  date: string;
  location: string;
  latitude: number | null;
  longitude: number | null;
  /** Names of the main contributors. */
  participants: string[];
  /** The number of contributors. */
  participant_count: number;
  item_count: number;
  /** The part of `item_count` that the caller uploaded. */
  own_item_count: number;
  thumbnail_url: string;
  insight: string;
  sentiment: "happy" | "exciting" | "peaceful" | "nostalgic";
};
export type Slideshow = {
  event_name: string;
  reveal_at: string | null;
  is_revealed: boolean;
  /** Corrects the countdown on a device with a wrong clock. */
  server_time: string;
  cover_url: string | null;
  branding: Branding | null;
  /** Null unless the host turned the QR code on. */
  join_code: string | null;
  /** Null unless the host turned the QR code on. */
  join_url: string | null;
  has_playlist: boolean;
  /** In playing order. */
  item_ids: string[];
};
export type SlideshowItem = {
  id: string;
  file_type: "image" | "video";
  uploader_name: string;
  caption: string;
  /** In pixels, after rotation. */
  width: number;
  /** In pixels, after rotation. */
  height: number;
  duration_seconds: number | null;
  thumbnail_url: string | null;
  /** Mid-size image, or a video's poster. */
  preview_url: string | null;
  /** Display or playback copy. */
  url: string;
};
export type SiteStatistics = {
  photo_count: number;
  event_count: number;
  /** Confirmed accounts, and guests who have no account. */
  user_count: number;
};
export type SupportMessageRequest = {
  subject: string;
  message: string;
};
export type TimelineItem = {
  id: string;
  event_id: string | null;
  name: string;
  file_type: "image" | "video";
  /** Empty for a personal item or an unnamed guest. */
  uploader_name: string;
  caption: string;
  duration_seconds: number | null;
  captured_at: string;
  thumbnail_url: string | null;
  /** A video's poster. Null for a photo. */
  preview_url: string | null;
  /** Display or playback copy. */
  url: string;
};
export type Timeline = {
  items: TimelineItem[];
  /** Exceeds the length of `items` if they are a sample. */
  total_count: number;
};
export const {
  useRequestAccountExportMutation,
  useDownloadAccountExportQuery,
  useGetAdminAnalyticsQuery,
  useListErrorReportsQuery,
  useListTransfersQuery,
  useConfirmTransferMutation,
  useListUsersQuery,
  useCreateGrantMutation,
  useGetWebVitalsSummaryQuery,
  useGetAccountAnalyticsQuery,
  useGetUsageSummaryQuery,
  useListApiKeysQuery,
  useCreateApiKeyMutation,
  useRevokeApiKeyMutation,
  useDownloadAccountArchiveQuery,
  useListArchiveFilesQuery,
  useCreateArchiveSelectionMutation,
  useGetArchiveSummaryQuery,
  useListAudioCollagesQuery,
  useCreateAudioCollageMutation,
  useDeleteAudioCollageMutation,
  useReportUncaughtErrorMutation,
  useReportWebVitalsMutation,
  useGetEventAnalyticsQuery,
  useDownloadEventArchiveQuery,
  useGetBrandingQuery,
  useUpdateBrandingMutation,
  useGetCanvasQuery,
  useSetCanvasBackgroundMutation,
  useAddCanvasItemMutation,
  useMoveCanvasItemMutation,
  useDeleteCanvasItemMutation,
  useDemoteCohostMutation,
  useSetEventCoverMutation,
  useRemoveEventCoverMutation,
  useExportEventQuery,
  useListInvitationsQuery,
  useInviteCohostMutation,
  useCancelInvitationMutation,
  useSetEventLogoMutation,
  useRemoveEventLogoMutation,
  useListParticipantsQuery,
  useRemoveGuestMutation,
  useHideParticipantItemsMutation,
  useReadmitGuestMutation,
  useGetSlideshowLinkQuery,
  useCreateSlideshowLinkMutation,
  useUpdateSlideshowLinkMutation,
  useRevokeSlideshowLinkMutation,
  useSetSlideshowPlaylistMutation,
  useGetEventStatisticsQuery,
  useGetInvitationQuery,
  useAcceptInvitationMutation,
  useListMemoriesQuery,
  useGetSlideshowQuery,
  useGetSlideshowItemQuery,
  useGetSiteStatisticsQuery,
  useSendSupportRequestMutation,
  useGetTimelineQuery,
} = injectedRtkApi;
