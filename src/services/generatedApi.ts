import { baseApi as api } from "./baseApi";
export const addTagTypes = [
  "session",
  "ai",
  "items",
  "subscription",
  "auth",
  "payments",
  "events",
  "branding_images",
  "event_analysis",
  "participants",
  "invitations",
  "visits",
  "downloads",
  "editor",
  "interactions",
  "likes",
  "share_links",
  "plans",
] as const;
const injectedRtkApi = api
  .enhanceEndpoints({
    addTagTypes,
  })
  .injectEndpoints({
    endpoints: (build) => ({
      deleteAccount: build.mutation<
        DeleteAccountApiResponse,
        DeleteAccountApiArg
      >({
        query: (queryArg) => ({
          url: `/api/account/delete/`,
          method: "POST",
          body: queryArg.accountDeletionRequest,
        }),
        invalidatesTags: ["session"],
      }),
      generateAlbums: build.mutation<
        GenerateAlbumsApiResponse,
        GenerateAlbumsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/ai/albums/`,
          method: "POST",
          body: queryArg.aiPhotosRequest,
        }),
        invalidatesTags: ["ai"],
      }),
      generateCaption: build.mutation<
        GenerateCaptionApiResponse,
        GenerateCaptionApiArg
      >({
        query: (queryArg) => ({
          url: `/api/ai/captions/`,
          method: "POST",
          body: queryArg.aiPhotosRequest,
        }),
        invalidatesTags: ["ai"],
      }),
      convertPhoto: build.mutation<ConvertPhotoApiResponse, ConvertPhotoApiArg>(
        {
          query: (queryArg) => ({
            url: `/api/ai/conversions/`,
            method: "POST",
            body: queryArg.photoConversionRequest,
          }),
          invalidatesTags: ["ai"],
        },
      ),
      previewEnhancement: build.mutation<
        PreviewEnhancementApiResponse,
        PreviewEnhancementApiArg
      >({
        query: (queryArg) => ({
          url: `/api/ai/enhancement-previews/`,
          method: "POST",
          body: queryArg.enhancementSourceRequest,
        }),
        invalidatesTags: ["ai"],
      }),
      saveEnhancement: build.mutation<
        SaveEnhancementApiResponse,
        SaveEnhancementApiArg
      >({
        query: (queryArg) => ({
          url: `/api/ai/enhancements/`,
          method: "POST",
          body: queryArg.enhancementSourceRequest,
        }),
        invalidatesTags: ["items", "subscription"],
      }),
      findHighlights: build.mutation<
        FindHighlightsApiResponse,
        FindHighlightsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/ai/highlights/`,
          method: "POST",
          body: queryArg.aiPhotosRequest,
        }),
        invalidatesTags: ["ai"],
      }),
      generateStory: build.mutation<
        GenerateStoryApiResponse,
        GenerateStoryApiArg
      >({
        query: (queryArg) => ({
          url: `/api/ai/stories/`,
          method: "POST",
          body: queryArg.aiPhotosRequest,
        }),
        invalidatesTags: ["ai"],
      }),
      generateTips: build.mutation<GenerateTipsApiResponse, GenerateTipsApiArg>(
        {
          query: (queryArg) => ({
            url: `/api/ai/tips/`,
            method: "POST",
            body: queryArg.aiPhotosRequest,
          }),
          invalidatesTags: ["ai"],
        },
      ),
      confirmEmail: build.mutation<ConfirmEmailApiResponse, ConfirmEmailApiArg>(
        {
          query: (queryArg) => ({
            url: `/api/auth/confirm-email/`,
            method: "POST",
            body: queryArg.emailConfirmationRequest,
          }),
          invalidatesTags: ["session"],
        },
      ),
      requestPasswordReset: build.mutation<
        RequestPasswordResetApiResponse,
        RequestPasswordResetApiArg
      >({
        query: (queryArg) => ({
          url: `/api/auth/request-password-reset/`,
          method: "POST",
          body: queryArg.recoveryEmailRequest,
        }),
        invalidatesTags: ["auth"],
      }),
      resendConfirmation: build.mutation<
        ResendConfirmationApiResponse,
        ResendConfirmationApiArg
      >({
        query: (queryArg) => ({
          url: `/api/auth/resend-confirmation/`,
          method: "POST",
          body: queryArg.confirmationEmailRequest,
        }),
        invalidatesTags: ["auth"],
      }),
      resetPassword: build.mutation<
        ResetPasswordApiResponse,
        ResetPasswordApiArg
      >({
        query: (queryArg) => ({
          url: `/api/auth/reset-password/`,
          method: "POST",
          body: queryArg.passwordResetRequest,
        }),
        invalidatesTags: ["session"],
      }),
      signIn: build.mutation<SignInApiResponse, SignInApiArg>({
        query: (queryArg) => ({
          url: `/api/auth/sign-in/`,
          method: "POST",
          body: queryArg.signInRequest,
        }),
        invalidatesTags: ["session"],
      }),
      signOut: build.mutation<SignOutApiResponse, SignOutApiArg>({
        query: () => ({ url: `/api/auth/sign-out/`, method: "POST" }),
        invalidatesTags: ["session"],
      }),
      signUp: build.mutation<SignUpApiResponse, SignUpApiArg>({
        query: (queryArg) => ({
          url: `/api/auth/sign-up/`,
          method: "POST",
          body: queryArg.signUpRequest,
        }),
        invalidatesTags: ["auth"],
      }),
      createCheckout: build.mutation<
        CreateCheckoutApiResponse,
        CreateCheckoutApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing/checkout/`,
          method: "POST",
          body: queryArg.purchaseRequest,
        }),
        invalidatesTags: ["payments"],
      }),
      getPaymentHistory: build.query<
        GetPaymentHistoryApiResponse,
        GetPaymentHistoryApiArg
      >({
        query: () => ({ url: `/api/billing/history/` }),
        providesTags: ["payments"],
      }),
      createPortalSession: build.mutation<
        CreatePortalSessionApiResponse,
        CreatePortalSessionApiArg
      >({
        query: () => ({ url: `/api/billing/portal/`, method: "POST" }),
        invalidatesTags: ["payments"],
      }),
      cancelTransfer: build.mutation<
        CancelTransferApiResponse,
        CancelTransferApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing/transfers/${encodeURIComponent(String(queryArg.checkoutId))}/cancel/`,
          method: "POST",
        }),
        invalidatesTags: ["payments"],
      }),
      verifyCheckout: build.mutation<
        VerifyCheckoutApiResponse,
        VerifyCheckoutApiArg
      >({
        query: (queryArg) => ({
          url: `/api/billing/verify/`,
          method: "POST",
          body: queryArg.verificationRequest,
        }),
        invalidatesTags: ["payments", "subscription", "events"],
      }),
      getBrandingImage: build.query<
        GetBrandingImageApiResponse,
        GetBrandingImageApiArg
      >({
        query: (queryArg) => ({
          url: `/api/branding-images/${encodeURIComponent(String(queryArg.fileName))}`,
        }),
        providesTags: ["branding_images"],
      }),
      listEvents: build.query<ListEventsApiResponse, ListEventsApiArg>({
        query: () => ({ url: `/api/events/` }),
        providesTags: ["events"],
      }),
      createEvent: build.mutation<CreateEventApiResponse, CreateEventApiArg>({
        query: (queryArg) => ({
          url: `/api/events/`,
          method: "POST",
          body: queryArg.eventSettingsRequest,
        }),
        invalidatesTags: ["events"],
      }),
      getEvent: build.query<GetEventApiResponse, GetEventApiArg>({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/`,
        }),
        providesTags: ["events"],
      }),
      updateEvent: build.mutation<UpdateEventApiResponse, UpdateEventApiArg>({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/`,
          method: "PATCH",
          body: queryArg.patchedEventSettingsRequest,
        }),
        invalidatesTags: ["events"],
      }),
      trashEvent: build.mutation<TrashEventApiResponse, TrashEventApiArg>({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/`,
          method: "DELETE",
        }),
        invalidatesTags: ["events", "items"],
      }),
      getEventAnalysis: build.query<
        GetEventAnalysisApiResponse,
        GetEventAnalysisApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/analysis/`,
        }),
        providesTags: ["event_analysis", "items"],
      }),
      startEventAnalysis: build.mutation<
        StartEventAnalysisApiResponse,
        StartEventAnalysisApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/analysis/`,
          method: "POST",
        }),
        invalidatesTags: ["event_analysis"],
      }),
      announceGallery: build.mutation<
        AnnounceGalleryApiResponse,
        AnnounceGalleryApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/announce/`,
          method: "POST",
        }),
        invalidatesTags: ["participants"],
      }),
      listContributors: build.query<
        ListContributorsApiResponse,
        ListContributorsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/contributors/`,
        }),
        providesTags: ["items"],
      }),
      listEventHighlights: build.query<
        ListEventHighlightsApiResponse,
        ListEventHighlightsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/highlights/`,
          params: {
            count: queryArg.count,
          },
        }),
        providesTags: ["items"],
      }),
      listEventItems: build.query<
        ListEventItemsApiResponse,
        ListEventItemsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/items/`,
          params: {
            cursor: queryArg.cursor,
            file_type: queryArg.fileType,
            is_deleted: queryArg.isDeleted,
            is_reported: queryArg.isReported,
            limit: queryArg.limit,
            order: queryArg.order,
            participant_id: queryArg.participantId,
            status: queryArg.status,
          },
        }),
        providesTags: ["items"],
      }),
      uploadEventItem: build.mutation<
        UploadEventItemApiResponse,
        UploadEventItemApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/items/`,
          method: "POST",
          body: queryArg.itemUploadRequest,
        }),
        invalidatesTags: ["items"],
      }),
      replaceJoinCode: build.mutation<
        ReplaceJoinCodeApiResponse,
        ReplaceJoinCodeApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/join-code/`,
          method: "POST",
        }),
        invalidatesTags: ["events"],
      }),
      renameParticipant: build.mutation<
        RenameParticipantApiResponse,
        RenameParticipantApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/membership/name/`,
          method: "PUT",
          body: queryArg.displayNameRequest,
        }),
        invalidatesTags: ["events", "participants"],
      }),
      setNotificationEmail: build.mutation<
        SetNotificationEmailApiResponse,
        SetNotificationEmailApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/membership/notification/`,
          method: "PUT",
          body: queryArg.notificationEmailRequest,
        }),
        invalidatesTags: ["events"],
      }),
      getPrivateLink: build.query<
        GetPrivateLinkApiResponse,
        GetPrivateLinkApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/membership/private-link/`,
        }),
        providesTags: ["events"],
      }),
      listOverlays: build.query<ListOverlaysApiResponse, ListOverlaysApiArg>({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/overlays/`,
        }),
        providesTags: ["events"],
      }),
      createOverlay: build.mutation<
        CreateOverlayApiResponse,
        CreateOverlayApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/overlays/`,
          method: "POST",
          body: queryArg.overlayUploadRequest,
        }),
        invalidatesTags: ["events"],
      }),
      deleteOverlay: build.mutation<
        DeleteOverlayApiResponse,
        DeleteOverlayApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/overlays/${encodeURIComponent(String(queryArg.overlayId))}/`,
          method: "DELETE",
        }),
        invalidatesTags: ["events"],
      }),
      getPinBypassLink: build.query<
        GetPinBypassLinkApiResponse,
        GetPinBypassLinkApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/pin-bypass-link/`,
        }),
        providesTags: ["events"],
      }),
      listOpenReports: build.query<
        ListOpenReportsApiResponse,
        ListOpenReportsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/reports/`,
        }),
        providesTags: ["items"],
      }),
      restoreEvent: build.mutation<RestoreEventApiResponse, RestoreEventApiArg>(
        {
          query: (queryArg) => ({
            url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/restore/`,
            method: "POST",
          }),
          invalidatesTags: ["events", "items"],
        },
      ),
      getReviewCounts: build.query<
        GetReviewCountsApiResponse,
        GetReviewCountsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/review-counts/`,
        }),
        providesTags: ["items"],
      }),
      listSuggestedItems: build.query<
        ListSuggestedItemsApiResponse,
        ListSuggestedItemsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/suggested-items/`,
          params: {
            cursor: queryArg.cursor,
            limit: queryArg.limit,
            order: queryArg.order,
            suggestion: queryArg.suggestion,
          },
        }),
        providesTags: ["items"],
      }),
      transferEvent: build.mutation<
        TransferEventApiResponse,
        TransferEventApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/transfer/`,
          method: "POST",
          body: queryArg.eventTransferRequest,
        }),
        invalidatesTags: ["events", "participants", "invitations"],
      }),
      unlockEvent: build.mutation<UnlockEventApiResponse, UnlockEventApiArg>({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/unlock/`,
          method: "POST",
        }),
        invalidatesTags: ["subscription", "events"],
      }),
      recordVisit: build.mutation<RecordVisitApiResponse, RecordVisitApiArg>({
        query: (queryArg) => ({
          url: `/api/events/${encodeURIComponent(String(queryArg.eventId))}/visits/`,
          method: "POST",
          body: queryArg.visitRequest,
        }),
        invalidatesTags: ["visits"],
      }),
      joinEvent: build.mutation<JoinEventApiResponse, JoinEventApiArg>({
        query: (queryArg) => ({
          url: `/api/events/join/`,
          method: "POST",
          body: queryArg.joinRequest,
        }),
        invalidatesTags: ["events"],
      }),
      getJoinPreview: build.query<
        GetJoinPreviewApiResponse,
        GetJoinPreviewApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/join/${encodeURIComponent(String(queryArg.joinCode))}/`,
        }),
        providesTags: ["events"],
      }),
      redeemPrivateLink: build.mutation<
        RedeemPrivateLinkApiResponse,
        RedeemPrivateLinkApiArg
      >({
        query: (queryArg) => ({
          url: `/api/events/private-link/`,
          method: "POST",
          body: queryArg.privateLinkTokenRequest,
        }),
        invalidatesTags: ["events", "items"],
      }),
      listTrashedEvents: build.query<
        ListTrashedEventsApiResponse,
        ListTrashedEventsApiArg
      >({
        query: () => ({ url: `/api/events/trash/` }),
        providesTags: ["events"],
      }),
      listAccountItems: build.query<
        ListAccountItemsApiResponse,
        ListAccountItemsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/items/`,
          params: {
            cursor: queryArg.cursor,
            event_id: queryArg.eventId,
            file_type: queryArg.fileType,
            is_deleted: queryArg.isDeleted,
            limit: queryArg.limit,
            order: queryArg.order,
          },
        }),
        providesTags: ["items"],
      }),
      uploadPersonalItem: build.mutation<
        UploadPersonalItemApiResponse,
        UploadPersonalItemApiArg
      >({
        query: (queryArg) => ({
          url: `/api/items/`,
          method: "POST",
          body: queryArg.itemUploadRequest,
        }),
        invalidatesTags: ["items"],
      }),
      getItem: build.query<GetItemApiResponse, GetItemApiArg>({
        query: (queryArg) => ({
          url: `/api/items/${encodeURIComponent(String(queryArg.itemId))}/`,
        }),
        providesTags: ["items"],
      }),
      updateItem: build.mutation<UpdateItemApiResponse, UpdateItemApiArg>({
        query: (queryArg) => ({
          url: `/api/items/${encodeURIComponent(String(queryArg.itemId))}/`,
          method: "PATCH",
          body: queryArg.patchedItemUpdateRequest,
        }),
        invalidatesTags: ["items"],
      }),
      deleteItem: build.mutation<DeleteItemApiResponse, DeleteItemApiArg>({
        query: (queryArg) => ({
          url: `/api/items/${encodeURIComponent(String(queryArg.itemId))}/`,
          method: "DELETE",
        }),
        invalidatesTags: ["items"],
      }),
      downloadItem: build.query<DownloadItemApiResponse, DownloadItemApiArg>({
        query: (queryArg) => ({
          url: `/api/items/${encodeURIComponent(String(queryArg.itemId))}/download/`,
          params: {
            purpose: queryArg.purpose,
          },
        }),
        providesTags: ["downloads"],
      }),
      saveEditedCopy: build.mutation<
        SaveEditedCopyApiResponse,
        SaveEditedCopyApiArg
      >({
        query: (queryArg) => ({
          url: `/api/items/${encodeURIComponent(String(queryArg.itemId))}/edited-copies/`,
          method: "POST",
          body: queryArg.editedCopyRequest,
        }),
        invalidatesTags: ["items"],
      }),
      getEditorSource: build.query<
        GetEditorSourceApiResponse,
        GetEditorSourceApiArg
      >({
        query: (queryArg) => ({
          url: `/api/items/${encodeURIComponent(String(queryArg.itemId))}/editor-source/`,
        }),
        providesTags: ["editor"],
      }),
      recordInteraction: build.mutation<
        RecordInteractionApiResponse,
        RecordInteractionApiArg
      >({
        query: (queryArg) => ({
          url: `/api/items/${encodeURIComponent(String(queryArg.itemId))}/interactions/`,
          method: "POST",
          body: queryArg.interactionRequest,
        }),
        invalidatesTags: ["interactions"],
      }),
      setItemLike: build.mutation<SetItemLikeApiResponse, SetItemLikeApiArg>({
        query: (queryArg) => ({
          url: `/api/items/${encodeURIComponent(String(queryArg.itemId))}/like/`,
          method: "PUT",
          body: queryArg.likeRequest,
        }),
        invalidatesTags: ["likes"],
      }),
      getItemMetadata: build.query<
        GetItemMetadataApiResponse,
        GetItemMetadataApiArg
      >({
        query: (queryArg) => ({
          url: `/api/items/${encodeURIComponent(String(queryArg.itemId))}/metadata/`,
        }),
        providesTags: ["items"],
      }),
      reportItem: build.mutation<ReportItemApiResponse, ReportItemApiArg>({
        query: (queryArg) => ({
          url: `/api/items/${encodeURIComponent(String(queryArg.itemId))}/reports/`,
          method: "POST",
          body: queryArg.newReportRequest,
        }),
        invalidatesTags: ["items"],
      }),
      createShareLink: build.mutation<
        CreateShareLinkApiResponse,
        CreateShareLinkApiArg
      >({
        query: (queryArg) => ({
          url: `/api/items/${encodeURIComponent(String(queryArg.itemId))}/share-link/`,
          method: "PUT",
        }),
        invalidatesTags: ["share_links"],
      }),
      revokeShareLink: build.mutation<
        RevokeShareLinkApiResponse,
        RevokeShareLinkApiArg
      >({
        query: (queryArg) => ({
          url: `/api/items/${encodeURIComponent(String(queryArg.itemId))}/share-link/`,
          method: "DELETE",
        }),
        invalidatesTags: ["share_links"],
      }),
      applyBulkAction: build.mutation<
        ApplyBulkActionApiResponse,
        ApplyBulkActionApiArg
      >({
        query: (queryArg) => ({
          url: `/api/items/bulk/`,
          method: "POST",
          body: queryArg.bulkActionRequest,
        }),
        invalidatesTags: ["items"],
      }),
      listEventItemCounts: build.query<
        ListEventItemCountsApiResponse,
        ListEventItemCountsApiArg
      >({
        query: () => ({ url: `/api/items/event-counts/` }),
        providesTags: ["items"],
      }),
      getLikedItems: build.query<GetLikedItemsApiResponse, GetLikedItemsApiArg>(
        {
          query: (queryArg) => ({
            url: `/api/items/liked/`,
            params: {
              event_id: queryArg.eventId,
            },
          }),
          providesTags: ["likes"],
        },
      ),
      purgeDeletedItems: build.mutation<
        PurgeDeletedItemsApiResponse,
        PurgeDeletedItemsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/items/purge/`,
          method: "POST",
          body: queryArg.itemScopeRequest,
        }),
        invalidatesTags: ["items"],
      }),
      getAccountSummary: build.query<
        GetAccountSummaryApiResponse,
        GetAccountSummaryApiArg
      >({
        query: () => ({ url: `/api/items/summary/` }),
        providesTags: ["items", "subscription"],
      }),
      getPriceList: build.query<GetPriceListApiResponse, GetPriceListApiArg>({
        query: () => ({ url: `/api/plans/` }),
        providesTags: ["plans"],
      }),
      getSession: build.query<GetSessionApiResponse, GetSessionApiArg>({
        query: () => ({ url: `/api/session/` }),
        providesTags: ["session"],
      }),
      updateSettings: build.mutation<
        UpdateSettingsApiResponse,
        UpdateSettingsApiArg
      >({
        query: (queryArg) => ({
          url: `/api/settings/`,
          method: "PATCH",
          body: queryArg.patchedUserSettingsRequest,
        }),
        invalidatesTags: ["session"],
      }),
      getSharedItem: build.query<GetSharedItemApiResponse, GetSharedItemApiArg>(
        {
          query: (queryArg) => ({
            url: `/api/shared/${encodeURIComponent(String(queryArg.shareToken))}/`,
          }),
          providesTags: ["share_links"],
        },
      ),
      getSubscription: build.query<
        GetSubscriptionApiResponse,
        GetSubscriptionApiArg
      >({
        query: () => ({ url: `/api/subscription/` }),
        providesTags: ["subscription"],
      }),
      setSubscriptionCancelled: build.mutation<
        SetSubscriptionCancelledApiResponse,
        SetSubscriptionCancelledApiArg
      >({
        query: (queryArg) => ({
          url: `/api/subscription/cancellation/`,
          method: "PUT",
          body: queryArg.subscriptionCancellationRequest,
        }),
        invalidatesTags: ["subscription"],
      }),
    }),
    overrideExisting: false,
  });
export { injectedRtkApi as generatedApi };
export type DeleteAccountApiResponse = /** status 200  */ Session;
export type DeleteAccountApiArg = {
  accountDeletionRequest: AccountDeletionRequest;
};
export type GenerateAlbumsApiResponse = /** status 200  */ SmartAlbumList;
export type GenerateAlbumsApiArg = {
  aiPhotosRequest: AiPhotosRequest;
};
export type GenerateCaptionApiResponse = /** status 200  */ GeneratedCaption;
export type GenerateCaptionApiArg = {
  aiPhotosRequest: AiPhotosRequest;
};
export type ConvertPhotoApiResponse = /** status 200  */ ConvertedPhoto;
export type ConvertPhotoApiArg = {
  photoConversionRequest: PhotoConversionRequest;
};
export type PreviewEnhancementApiResponse =
  /** status 200  */ EnhancementPreview;
export type PreviewEnhancementApiArg = {
  enhancementSourceRequest: EnhancementSourceRequest;
};
export type SaveEnhancementApiResponse = /** status 201  */ Item;
export type SaveEnhancementApiArg = {
  enhancementSourceRequest: EnhancementSourceRequest;
};
export type FindHighlightsApiResponse = /** status 200  */ HighlightList;
export type FindHighlightsApiArg = {
  aiPhotosRequest: AiPhotosRequest;
};
export type GenerateStoryApiResponse = /** status 200  */ PhotoStory;
export type GenerateStoryApiArg = {
  aiPhotosRequest: AiPhotosRequest;
};
export type GenerateTipsApiResponse = /** status 200  */ PhotoTipList;
export type GenerateTipsApiArg = {
  aiPhotosRequest: AiPhotosRequest;
};
export type ConfirmEmailApiResponse = /** status 200  */ ConfirmationResult;
export type ConfirmEmailApiArg = {
  emailConfirmationRequest: EmailConfirmationRequest;
};
export type RequestPasswordResetApiResponse = /** status 200  */ EmailDelivery;
export type RequestPasswordResetApiArg = {
  recoveryEmailRequest: RecoveryEmailRequest;
};
export type ResendConfirmationApiResponse = /** status 200  */ EmailDelivery;
export type ResendConfirmationApiArg = {
  confirmationEmailRequest: ConfirmationEmailRequest;
};
export type ResetPasswordApiResponse = /** status 200  */ Session;
export type ResetPasswordApiArg = {
  passwordResetRequest: PasswordResetRequest;
};
export type SignInApiResponse = /** status 200  */ Session;
export type SignInApiArg = {
  signInRequest: SignInRequest;
};
export type SignOutApiResponse = /** status 200  */ Session;
export type SignOutApiArg = void;
export type SignUpApiResponse = /** status 201  */ EmailDelivery;
export type SignUpApiArg = {
  signUpRequest: SignUpRequest;
};
export type CreateCheckoutApiResponse = /** status 200  */ CheckoutSession;
export type CreateCheckoutApiArg = {
  purchaseRequest: PurchaseRequest;
};
export type GetPaymentHistoryApiResponse = /** status 200  */ PaymentHistory;
export type GetPaymentHistoryApiArg = void;
export type CreatePortalSessionApiResponse = /** status 200  */ PortalSession;
export type CreatePortalSessionApiArg = void;
export type CancelTransferApiResponse = /** status 200  */ Checkout;
export type CancelTransferApiArg = {
  checkoutId: string;
};
export type VerifyCheckoutApiResponse = /** status 200  */ Checkout;
export type VerifyCheckoutApiArg = {
  verificationRequest: VerificationRequest;
};
export type GetBrandingImageApiResponse = /** status 200  */ Blob;
export type GetBrandingImageApiArg = {
  fileName: string;
};
export type ListEventsApiResponse = /** status 200  */ EventSummary[];
export type ListEventsApiArg = void;
export type CreateEventApiResponse = /** status 201  */ EventDetail;
export type CreateEventApiArg = {
  eventSettingsRequest: EventSettingsRequest;
};
export type GetEventApiResponse = /** status 200  */ EventDetail;
export type GetEventApiArg = {
  eventId: string;
};
export type UpdateEventApiResponse = /** status 200  */ EventDetail;
export type UpdateEventApiArg = {
  eventId: string;
  patchedEventSettingsRequest: PatchedEventSettingsRequest;
};
export type TrashEventApiResponse = unknown;
export type TrashEventApiArg = {
  eventId: string;
};
export type GetEventAnalysisApiResponse = /** status 200  */ EventAnalysis;
export type GetEventAnalysisApiArg = {
  eventId: string;
};
export type StartEventAnalysisApiResponse = unknown;
export type StartEventAnalysisApiArg = {
  eventId: string;
};
export type AnnounceGalleryApiResponse = /** status 200  */ Announcement;
export type AnnounceGalleryApiArg = {
  eventId: string;
};
export type ListContributorsApiResponse = /** status 200  */ Contributor[];
export type ListContributorsApiArg = {
  eventId: string;
};
export type ListEventHighlightsApiResponse =
  /** status 200  */ EventHighlightList;
export type ListEventHighlightsApiArg = {
  count?: number;
  eventId: string;
};
export type ListEventItemsApiResponse = /** status 200  */ ItemPage;
export type ListEventItemsApiArg = {
  cursor?: string;
  eventId: string;
  fileType?: "image" | "video";
  /** List the caller's trash. */
  isDeleted?: boolean;
  /** List items with an open report. Hosts only. */
  isReported?: boolean;
  limit?: number;
  /** Newest upload first, earliest capture first, or most liked first without unliked items. */
  order?: "created_at" | "captured_at" | "like_count";
  participantId?: string;
  status?: "processing" | "pending" | "published" | "hidden" | "failed";
};
export type UploadEventItemApiResponse =
  /** status 200  */ Item | /** status 201  */ Item;
export type UploadEventItemApiArg = {
  eventId: string;
  itemUploadRequest: ItemUploadRequest;
};
export type ReplaceJoinCodeApiResponse = /** status 200  */ EventDetail;
export type ReplaceJoinCodeApiArg = {
  eventId: string;
};
export type RenameParticipantApiResponse = /** status 200  */ EventDetail;
export type RenameParticipantApiArg = {
  eventId: string;
  displayNameRequest: DisplayNameRequest;
};
export type SetNotificationEmailApiResponse = /** status 200  */ EventDetail;
export type SetNotificationEmailApiArg = {
  eventId: string;
  notificationEmailRequest: NotificationEmailRequest;
};
export type GetPrivateLinkApiResponse = /** status 200  */ PrivateLink;
export type GetPrivateLinkApiArg = {
  eventId: string;
};
export type ListOverlaysApiResponse = /** status 200  */ Overlay[];
export type ListOverlaysApiArg = {
  eventId: string;
};
export type CreateOverlayApiResponse = /** status 201  */ Overlay;
export type CreateOverlayApiArg = {
  eventId: string;
  overlayUploadRequest: OverlayUploadRequest;
};
export type DeleteOverlayApiResponse = unknown;
export type DeleteOverlayApiArg = {
  eventId: string;
  overlayId: string;
};
export type GetPinBypassLinkApiResponse = /** status 200  */ PinBypassLink;
export type GetPinBypassLinkApiArg = {
  eventId: string;
};
export type ListOpenReportsApiResponse = /** status 200  */ ItemReport[];
export type ListOpenReportsApiArg = {
  eventId: string;
};
export type RestoreEventApiResponse = unknown;
export type RestoreEventApiArg = {
  eventId: string;
};
export type GetReviewCountsApiResponse = /** status 200  */ ReviewCounts;
export type GetReviewCountsApiArg = {
  eventId: string;
};
export type ListSuggestedItemsApiResponse = /** status 200  */ ItemPage;
export type ListSuggestedItemsApiArg = {
  cursor?: string;
  eventId: string;
  limit?: number;
  /** Newest upload first, earliest capture first, or most liked first without unliked items. */
  order?: "created_at" | "captured_at" | "like_count";
  suggestion: "blurred" | "dark" | "duplicate";
};
export type TransferEventApiResponse = unknown;
export type TransferEventApiArg = {
  eventId: string;
  eventTransferRequest: EventTransferRequest;
};
export type UnlockEventApiResponse = unknown;
export type UnlockEventApiArg = {
  eventId: string;
};
export type RecordVisitApiResponse = unknown;
export type RecordVisitApiArg = {
  eventId: string;
  visitRequest: VisitRequest;
};
export type JoinEventApiResponse = /** status 200  */ EventDetail;
export type JoinEventApiArg = {
  joinRequest: JoinRequest;
};
export type GetJoinPreviewApiResponse = /** status 200  */ JoinPreview;
export type GetJoinPreviewApiArg = {
  joinCode: string;
};
export type RedeemPrivateLinkApiResponse = /** status 200  */ EventDetail;
export type RedeemPrivateLinkApiArg = {
  privateLinkTokenRequest: PrivateLinkTokenRequest;
};
export type ListTrashedEventsApiResponse = /** status 200  */ TrashedEvent[];
export type ListTrashedEventsApiArg = void;
export type ListAccountItemsApiResponse = /** status 200  */ ItemPage;
export type ListAccountItemsApiArg = {
  cursor?: string;
  eventId?: string;
  fileType?: "image" | "video";
  /** List the caller's trash. */
  isDeleted?: boolean;
  limit?: number;
  /** Newest upload first, earliest capture first, or most liked first without unliked items. */
  order?: "created_at" | "captured_at" | "like_count";
};
export type UploadPersonalItemApiResponse =
  /** status 200  */ Item | /** status 201  */ Item;
export type UploadPersonalItemApiArg = {
  itemUploadRequest: ItemUploadRequest;
};
export type GetItemApiResponse = /** status 200  */ Item;
export type GetItemApiArg = {
  itemId: string;
};
export type UpdateItemApiResponse = /** status 200  */ Item;
export type UpdateItemApiArg = {
  itemId: string;
  patchedItemUpdateRequest: PatchedItemUpdateRequest;
};
export type DeleteItemApiResponse = /** status 200  */ Item;
export type DeleteItemApiArg = {
  itemId: string;
};
export type DownloadItemApiResponse = unknown;
export type DownloadItemApiArg = {
  itemId: string;
  /** How the request counts in the uploader's analytics. */
  purpose?: "download" | "share";
};
export type SaveEditedCopyApiResponse = /** status 201  */ Item;
export type SaveEditedCopyApiArg = {
  itemId: string;
  editedCopyRequest: EditedCopyRequest;
};
export type GetEditorSourceApiResponse = /** status 200  */ EditorSource;
export type GetEditorSourceApiArg = {
  itemId: string;
};
export type RecordInteractionApiResponse = unknown;
export type RecordInteractionApiArg = {
  itemId: string;
  interactionRequest: InteractionRequest;
};
export type SetItemLikeApiResponse = /** status 200  */ Item;
export type SetItemLikeApiArg = {
  itemId: string;
  likeRequest: LikeRequest;
};
export type GetItemMetadataApiResponse = /** status 200  */ ItemMetadata;
export type GetItemMetadataApiArg = {
  itemId: string;
};
export type ReportItemApiResponse = unknown;
export type ReportItemApiArg = {
  itemId: string;
  newReportRequest: NewReportRequest;
};
export type CreateShareLinkApiResponse = /** status 200  */ ShareLink;
export type CreateShareLinkApiArg = {
  itemId: string;
};
export type RevokeShareLinkApiResponse = unknown;
export type RevokeShareLinkApiArg = {
  itemId: string;
};
export type ApplyBulkActionApiResponse = /** status 200  */ Item[];
export type ApplyBulkActionApiArg = {
  bulkActionRequest: BulkActionRequest;
};
export type ListEventItemCountsApiResponse =
  /** status 200  */ EventItemCounts[];
export type ListEventItemCountsApiArg = void;
export type GetLikedItemsApiResponse = /** status 200  */ LikedItems;
export type GetLikedItemsApiArg = {
  /** Omit it to act on the account's own items. */
  eventId?: string;
};
export type PurgeDeletedItemsApiResponse = unknown;
export type PurgeDeletedItemsApiArg = {
  itemScopeRequest: ItemScopeRequest;
};
export type GetAccountSummaryApiResponse = /** status 200  */ AccountSummary;
export type GetAccountSummaryApiArg = void;
export type GetPriceListApiResponse = /** status 200  */ PriceList;
export type GetPriceListApiArg = void;
export type GetSessionApiResponse = /** status 200  */ Session;
export type GetSessionApiArg = void;
export type UpdateSettingsApiResponse = /** status 200  */ User;
export type UpdateSettingsApiArg = {
  patchedUserSettingsRequest: PatchedUserSettingsRequest;
};
export type GetSharedItemApiResponse = /** status 200  */ SharedItem;
export type GetSharedItemApiArg = {
  shareToken: string;
};
export type GetSubscriptionApiResponse = /** status 200  */ SubscriptionStatus;
export type GetSubscriptionApiArg = void;
export type SetSubscriptionCancelledApiResponse =
  /** status 200  */ SubscriptionStatus;
export type SetSubscriptionCancelledApiArg = {
  subscriptionCancellationRequest: SubscriptionCancellationRequest;
};
export type User = {
  id: string;
  /** Lower case. */
  email: string;
  email_confirmed_at: string | null;
  created_at: string;
  display_name: string;
  is_admin: boolean;
  username: string;
  bio: string;
  push_notifications: boolean;
  auto_save_captures: boolean;
  high_quality_mode: boolean;
  default_camera: "back" | "front";
  photo_quality: "standard" | "high" | "ultra";
};
export type Session = {
  user: User | null;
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
export type AccountDeletionRequest = {
  password: string;
};
export type SkippedInput = {
  index: number;
  name: string;
  message: string;
};
export type SmartAlbum = {
  type: "people" | "moment" | "theme";
  name: string;
  description: string;
  indexes: number[];
};
export type SmartAlbumList = {
  /** Inputs that are not readable photos. */
  skipped: SkippedInput[];
  results: SmartAlbum[];
};
export type AiPhotosRequest = {
  files?: Blob[];
  /** For each file, an ISO 8601 local time or an empty string. It applies if the file has none. */
  capture_times?: string[];
  item_ids?: string[];
  /** Selects the wording of a caption or a story. */
  variant?: number;
};
export type GeneratedCaption = {
  text: string;
  hashtags: string[];
};
export type ConvertedPhoto = {
  data_url: string;
  /** ISO 8601, with an offset only if the file has one. */
  capture_time: string | null;
};
export type PhotoConversionRequest = {
  file: Blob;
};
export type EnhancementPreview = {
  before_url: string;
  after_url: string;
  /** Empty if the photo needs none. */
  corrections: string[];
};
export type EnhancementSourceRequest = {
  file?: Blob;
  item_id?: string;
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
export type Highlight = {
  score: number;
  category: "composition" | "lighting" | "emotion" | "uniqueness";
  reason: string;
  index: number;
};
export type HighlightList = {
  /** Inputs that are not readable photos. */
  skipped: SkippedInput[];
  results: Highlight[];
};
export type PhotoStory = {
  /** Inputs that are not readable photos. */
  skipped: SkippedInput[];
  title: string;
  /** Paragraphs are separated by a blank line. */
  narrative: string;
  /** In the order of the narrative. */
  indexes: number[];
};
export type PhotoTip = {
  topic:
    | "blurred"
    | "dark"
    | "overexposed"
    | "focus"
    | "exposure"
    | "contrast"
    | "color"
    | "tilt"
    | "framing"
    | "faces";
  title: string;
  advice: string;
  is_problem: boolean;
};
export type PhotoTipList = {
  results: PhotoTip[];
};
export type ConfirmationResult = {
  /** Whether this browser is signed in to the confirmed account. */
  is_signed_in: boolean;
};
export type EmailConfirmationRequest = {
  token: string;
};
export type EmailDelivery = {
  /** True if the SMTP server refused and a retry is queued. */
  is_email_delayed: boolean;
  /** True if it refused because the sender is not verified. */
  is_domain_unverified: boolean;
};
export type RecoveryEmailRequest = {
  email: string;
};
export type ConfirmationEmailRequest = {
  email: string;
  /** Local path to open after confirmation. */
  redirect_to?: string;
};
export type PasswordResetRequest = {
  token: string;
  password: string;
};
export type SignInRequest = {
  email: string;
  password: string;
};
export type SignUpRequest = {
  email: string;
  /** Local path to open after confirmation. */
  redirect_to?: string;
  password: string;
};
export type CheckoutSession = {
  url: string;
  session_id: string;
};
export type PurchaseRequest = {
  /** One month of a tier, or one event credit to spend later. */
  plan?: "pro" | "events" | "event_credit";
  /** An event of the caller's to unlock. */
  event_id?: string;
};
export type Checkout = {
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
};
export type PaymentHistory = {
  awaiting_transfers: Checkout[];
  receipts: Checkout[];
};
export type PortalSession = {
  url: string;
};
export type VerificationRequest = {
  session_id: string;
};
export type EventSummary = {
  id: string;
  name: string;
  created_at: string;
  date: string | null;
  venue_name: string;
  cover_url: string | null;
  is_unlocked: boolean;
  join_code: string;
  role: "host" | "cohost" | "guest";
  /** The user's own shots. */
  shot_count: number;
  participant_count: number;
  /** Null for a guest, because it includes items that they may not see. */
  item_count: number | null;
};
export type Branding = {
  logo_url: string | null;
  /** For light mode and paper. */
  light_accent_color: string | null;
  /** For dark mode and the slideshow. */
  dark_accent_color: string | null;
  is_white_label: boolean;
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
export type EventSettingsRequest = {
  name: string;
  date?: string | null;
  /** IANA time zone name. */
  time_zone?: string;
  venue_name?: string;
  venue_latitude?: number | null;
  venue_longitude?: number | null;
  welcome_text?: string;
  /** The host's limit for each guest. */
  shot_limit?: number | null;
  reveal_at?: string | null;
  requires_approval?: boolean;
  is_host_only?: boolean;
  is_camera_only?: boolean;
  camera_filter?: "none" | "vintage" | "dramatic" | "noir" | "warm" | "cool";
  pin?: string;
  notice_text?: string;
  allows_video?: boolean;
  allows_guest_downloads?: boolean;
  accepts_uploads?: boolean;
};
export type PatchedEventSettingsRequest = {
  name?: string;
  date?: string | null;
  /** IANA time zone name. */
  time_zone?: string;
  venue_name?: string;
  venue_latitude?: number | null;
  venue_longitude?: number | null;
  welcome_text?: string;
  /** The host's limit for each guest. */
  shot_limit?: number | null;
  reveal_at?: string | null;
  requires_approval?: boolean;
  is_host_only?: boolean;
  is_camera_only?: boolean;
  camera_filter?: "none" | "vintage" | "dramatic" | "noir" | "warm" | "cool";
  pin?: string;
  notice_text?: string;
  allows_video?: boolean;
  allows_guest_downloads?: boolean;
  accepts_uploads?: boolean;
};
export type EventAnalysis = {
  is_running: boolean;
  /** Photos that are published or awaiting approval. */
  photo_count: number;
  measured_count: number;
  blurred_count: number;
  dark_count: number;
  duplicate_count: number;
};
export type Announcement = {
  recipient_count: number;
};
export type Contributor = {
  participant_id: string;
  display_name: string;
  /** Counts only the items that the caller may see. */
  item_count: number;
};
export type EventHighlight = {
  score: number;
  category: "composition" | "lighting" | "emotion" | "uniqueness";
  reason: string;
  item: Item;
};
export type EventHighlightList = {
  results: EventHighlight[];
};
export type ItemPage = {
  results: Item[];
  /** Null on the last page. */
  next_cursor: string | null;
};
export type ItemUploadRequest = {
  /** Makes a retry return the first result. */
  upload_id?: string;
  /** The participant or user who queued the file. */
  uploader_id?: string;
  /** Makes one original added twice give one item. */
  original_sha256?: string;
  /** ISO 8601, with or without an offset. Applies if the file has no capture time. */
  captured_at?: string;
  source?: "camera" | "library";
  /** A photo or video of up to 100 MB. */
  file: Blob;
  /** True if the original follows through tus. */
  is_compressed_copy?: boolean;
};
export type DisplayNameRequest = {
  display_name: string;
};
export type NotificationEmailRequest = {
  /** Empty to cancel the request. */
  email: string;
};
export type PrivateLink = {
  url: string;
};
export type Overlay = {
  id: string;
  kind: "frame" | "sticker";
  name: string;
  image_url: string;
};
export type OverlayUploadRequest = {
  kind: "frame" | "sticker";
  name: string;
  file: Blob;
};
export type PinBypassLink = {
  url: string;
};
export type ItemReport = {
  id: string;
  item_id: string;
  reporter_name: string;
  reason: "inappropriate" | "removal_request";
  note: string;
  created_at: string;
};
export type ReviewCounts = {
  pending: number;
  published: number;
  hidden: number;
  reported: number;
  deleted: number;
};
export type EventTransferRequest = {
  participant_id: string;
};
export type VisitRequest = {
  /** A value over 1,800 is counted as 1,800. */
  duration_seconds: number;
};
export type JoinRequest = {
  join_code: string;
  display_name?: string;
  pin?: string;
  accepts_notice?: boolean;
};
export type JoinPreview = {
  name: string;
  date: string | null;
  cover_url: string | null;
  branding: Branding | null;
  welcome_text: string;
  /** Must be accepted unless it is empty. */
  notice_text: string;
  requires_pin: boolean;
  /** Null unless the caller has joined. */
  event: EventDetail | null;
};
export type PrivateLinkTokenRequest = {
  /** `token` from the link's fragment. */
  token: string;
};
export type TrashedEvent = {
  id: string;
  name: string;
  purge_at: string;
};
export type PatchedItemUpdateRequest = {
  /** Only a host or co-host may set it. */
  status?: "pending" | "published" | "hidden";
  /** Only the uploader may set it. */
  caption?: string;
};
export type EditedCopyRequest = {
  /** The edited photo, up to 100 MB. */
  file: Blob;
};
export type EditorSource = {
  /** The largest copy that the caller may download, in its uploaded format. */
  url: string;
  /** A JPEG within 1920x1080, for a browser that cannot decode `url`. */
  display_url: string;
};
export type InteractionRequest = {
  kind: "view" | "share";
};
export type LikeRequest = {
  is_liked: boolean;
};
export type ItemMetadata = {
  /** The upload time if the file has no capture time. */
  captured_at: string;
  camera_model: string;
  /** Size of the original, or of the compressed copy without one. */
  size_bytes: number;
  latitude: number | null;
  longitude: number | null;
};
export type NewReportRequest = {
  reason: "inappropriate" | "removal_request";
  note?: string;
};
export type ShareLink = {
  url: string;
};
export type BulkActionRequest = {
  /** Omit it to act on the account's own items. */
  event_id?: string;
  /** `purge` permanently deletes items in the trash. */
  action:
    | "delete"
    | "restore"
    | "purge"
    | "publish"
    | "hide"
    | "mark_pending"
    | "dismiss_reports"
    | "reopen_reports";
  item_ids: string[];
};
export type EventItemCounts = {
  item_count: number;
  photo_count: number;
  video_count: number;
  event_id: string;
  event_name: string;
};
export type LikedItems = {
  item_ids: string[];
};
export type ItemScopeRequest = {
  /** Omit it to act on the account's own items. */
  event_id?: string;
};
export type AccountSummary = {
  item_count: number;
  photo_count: number;
  video_count: number;
  /** Items in the trash, which the other counts omit. */
  deleted_count: number;
  /** Personal items, including those in the trash. */
  storage_used_bytes: number;
  storage_limit_bytes: number;
};
export type Plan = {
  tier: "guest" | "pro" | "events";
  monthly_price_pence: number;
  storage_bytes: number;
  /** Null means unlimited. */
  monthly_event_credits: number | null;
  lens_count: number;
  /** Null means unlimited. */
  enhancement_count: number | null;
  features: (
    | "unlimited_shots"
    | "full_resolution_downloads"
    | "premium_lenses"
    | "editor"
    | "timeline_playback"
    | "canvas"
    | "memories"
    | "audio_collages"
    | "branding"
    | "sponsored_overlays"
    | "unlimited_cohosts"
    | "api_keys"
    | "csv_export"
    | "event_analytics"
  )[];
};
export type EventLimits = {
  /** Null means unlimited. */
  shots_per_participant: number | null;
  participant_count: number;
  cohost_count: number;
  /** Null means unlimited. */
  guest_access_days: number | null;
};
export type PriceList = {
  /** In ascending order of tier. */
  plans: Plan[];
  event_credit_price_pence: number;
  free_event: EventLimits;
  unlocked_event: EventLimits;
  watermarked_edge_pixels: number;
};
export type PatchedUserSettingsRequest = {
  username?: string;
  bio?: string;
  push_notifications?: boolean;
  auto_save_captures?: boolean;
  high_quality_mode?: boolean;
  default_camera?: "back" | "front";
  photo_quality?: "standard" | "high" | "ultra";
};
export type SharedItem = {
  file_type: "image" | "video";
  caption: string;
  width: number;
  height: number;
  uploader_name: string;
  url: string;
  preview_url: string;
  /** Null if the event's guests could not download the item without a watermark. */
  download_url: string | null;
  branding: Branding | null;
};
export type SubscriptionStatus = {
  subscribed: boolean;
  subscription_tier: "guest" | "pro" | "events";
  subscription_end: string | null;
  /** The tier still applies until `subscription_end`. */
  is_cancelled: boolean;
  can_renew: boolean;
  renewal_opens_at: string | null;
  /** Null means unlimited. */
  remaining_event_credit_count: number | null;
  /** The remaining event credits that never expire. */
  extra_event_credit_count: number;
  /** Null means unlimited. */
  remaining_enhancement_count: number | null;
  support_level: "standard" | "priority" | "dedicated";
  features: (
    | "unlimited_shots"
    | "full_resolution_downloads"
    | "premium_lenses"
    | "editor"
    | "timeline_playback"
    | "canvas"
    | "memories"
    | "audio_collages"
    | "branding"
    | "sponsored_overlays"
    | "unlimited_cohosts"
    | "api_keys"
    | "csv_export"
    | "event_analytics"
  )[];
};
export type SubscriptionCancellationRequest = {
  is_cancelled: boolean;
};
export const {
  useDeleteAccountMutation,
  useGenerateAlbumsMutation,
  useGenerateCaptionMutation,
  useConvertPhotoMutation,
  usePreviewEnhancementMutation,
  useSaveEnhancementMutation,
  useFindHighlightsMutation,
  useGenerateStoryMutation,
  useGenerateTipsMutation,
  useConfirmEmailMutation,
  useRequestPasswordResetMutation,
  useResendConfirmationMutation,
  useResetPasswordMutation,
  useSignInMutation,
  useSignOutMutation,
  useSignUpMutation,
  useCreateCheckoutMutation,
  useGetPaymentHistoryQuery,
  useCreatePortalSessionMutation,
  useCancelTransferMutation,
  useVerifyCheckoutMutation,
  useGetBrandingImageQuery,
  useListEventsQuery,
  useCreateEventMutation,
  useGetEventQuery,
  useUpdateEventMutation,
  useTrashEventMutation,
  useGetEventAnalysisQuery,
  useStartEventAnalysisMutation,
  useAnnounceGalleryMutation,
  useListContributorsQuery,
  useListEventHighlightsQuery,
  useListEventItemsQuery,
  useUploadEventItemMutation,
  useReplaceJoinCodeMutation,
  useRenameParticipantMutation,
  useSetNotificationEmailMutation,
  useGetPrivateLinkQuery,
  useListOverlaysQuery,
  useCreateOverlayMutation,
  useDeleteOverlayMutation,
  useGetPinBypassLinkQuery,
  useListOpenReportsQuery,
  useRestoreEventMutation,
  useGetReviewCountsQuery,
  useListSuggestedItemsQuery,
  useTransferEventMutation,
  useUnlockEventMutation,
  useRecordVisitMutation,
  useJoinEventMutation,
  useGetJoinPreviewQuery,
  useRedeemPrivateLinkMutation,
  useListTrashedEventsQuery,
  useListAccountItemsQuery,
  useUploadPersonalItemMutation,
  useGetItemQuery,
  useUpdateItemMutation,
  useDeleteItemMutation,
  useDownloadItemQuery,
  useSaveEditedCopyMutation,
  useGetEditorSourceQuery,
  useRecordInteractionMutation,
  useSetItemLikeMutation,
  useGetItemMetadataQuery,
  useReportItemMutation,
  useCreateShareLinkMutation,
  useRevokeShareLinkMutation,
  useApplyBulkActionMutation,
  useListEventItemCountsQuery,
  useGetLikedItemsQuery,
  usePurgeDeletedItemsMutation,
  useGetAccountSummaryQuery,
  useGetPriceListQuery,
  useGetSessionQuery,
  useUpdateSettingsMutation,
  useGetSharedItemQuery,
  useGetSubscriptionQuery,
  useSetSubscriptionCancelledMutation,
} = injectedRtkApi;
