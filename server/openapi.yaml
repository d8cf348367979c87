openapi: 3.0.3
info:
  title: Crowdroll API
  version: 0.1.0
paths:
  /api/account/delete/:
    post:
      operationId: delete_account
      tags:
      - session
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/AccountDeletionRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Session'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/account/export/:
    post:
      operationId: request_account_export
      description: Email the user a link to an archive of their data.
      tags:
      - privacy
      security:
      - cookieAuth: []
      responses:
        '202':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/account/export/archive/:
    get:
      operationId: download_account_export
      description: An invalid or expired `token` redirects to the settings page, which
        offers a new link.
      parameters:
      - in: query
        name: token
        schema:
          type: string
        required: true
      tags:
      - downloads
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/zip:
              schema:
                type: string
                format: binary
          description: ''
        '206':
          content:
            application/zip:
              schema:
                type: string
                format: binary
          description: ''
        '302':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/admin/analytics/:
    get:
      operationId: get_admin_analytics
      tags:
      - admin
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/AdminAnalytics'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/admin/errors/:
    get:
      operationId: list_error_reports
      description: List the 100 errors that occurred most recently.
      tags:
      - admin
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/ErrorReport'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/admin/transfers/:
    get:
      operationId: list_transfers
      parameters:
      - in: query
        name: search
        schema:
          type: string
          default: ''
          maxLength: 254
      tags:
      - admin
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/AdminTransferList'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/admin/transfers/{checkout_id}/confirm/:
    post:
      operationId: confirm_transfer
      parameters:
      - in: path
        name: checkout_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - admin
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/AdminTransfer'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/admin/users/:
    get:
      operationId: list_users
      parameters:
      - in: query
        name: cursor
        schema:
          type: string
          default: ''
          maxLength: 254
      - in: query
        name: search
        schema:
          type: string
          default: ''
          maxLength: 254
      tags:
      - admin
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/AdminUserPage'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/admin/users/{user_id}/grants/:
    post:
      operationId: create_grant
      parameters:
      - in: path
        name: user_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - admin
      - subscription
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/GrantRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Grant'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/admin/web-vitals/:
    get:
      operationId: get_web_vitals_summary
      description: Summarise the latest 5,000 page loads.
      tags:
      - admin
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/WebVitalsSummary'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/ai/albums/:
    post:
      operationId: generate_albums
      tags:
      - ai
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/AiPhotosRequest'
          application/json:
            schema:
              $ref: '#/components/schemas/AiPhotosRequest'
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/SmartAlbumList'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/ai/captions/:
    post:
      operationId: generate_caption
      tags:
      - ai
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/AiPhotosRequest'
          application/json:
            schema:
              $ref: '#/components/schemas/AiPhotosRequest'
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/GeneratedCaption'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/ai/conversions/:
    post:
      operationId: convert_photo
      description: Return a JPEG copy of a photo that the browser cannot decode, such
        as a HEIC. Nothing is stored.
      tags:
      - ai
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/PhotoConversionRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/ConvertedPhoto'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/ai/enhancement-previews/:
    post:
      operationId: preview_enhancement
      description: Return small before and after images. It stores nothing and spends
        no enhancement.
      tags:
      - ai
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/EnhancementSourceRequest'
          application/json:
            schema:
              $ref: '#/components/schemas/EnhancementSourceRequest'
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EnhancementPreview'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/ai/enhancements/:
    post:
      operationId: save_enhancement
      description: Add an enhanced copy to the personal gallery, and spend one enhancement.
      tags:
      - items
      - subscription
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/EnhancementSourceRequest'
          application/json:
            schema:
              $ref: '#/components/schemas/EnhancementSourceRequest'
      security:
      - cookieAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Item'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/ai/highlights/:
    post:
      operationId: find_highlights
      description: Return up to six photos, best first, with one from each burst.
      tags:
      - ai
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/AiPhotosRequest'
          application/json:
            schema:
              $ref: '#/components/schemas/AiPhotosRequest'
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/HighlightList'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/ai/stories/:
    post:
      operationId: generate_story
      tags:
      - ai
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/AiPhotosRequest'
          application/json:
            schema:
              $ref: '#/components/schemas/AiPhotosRequest'
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PhotoStory'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/ai/tips/:
    post:
      operationId: generate_tips
      description: List the problems of one photo, then its strengths.
      tags:
      - ai
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/AiPhotosRequest'
          application/json:
            schema:
              $ref: '#/components/schemas/AiPhotosRequest'
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PhotoTipList'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/analytics/:
    get:
      operationId: get_account_analytics
      parameters:
      - in: query
        name: day_count
        schema:
          enum:
          - 7
          - 30
          - 90
          - 365
          type: integer
          x-spec-enum-id: e3be5ce60fdca6fe
        required: true
      - in: query
        name: time_zone
        schema:
          type: string
          minLength: 1
          default: UTC
        description: IANA name.
      tags:
      - analytics
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/AccountAnalytics'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/analytics/usage/:
    get:
      operationId: get_usage_summary
      parameters:
      - in: query
        name: time_zone
        schema:
          type: string
          minLength: 1
          default: UTC
        description: IANA name.
      tags:
      - analytics
      - items
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/UsageSummary'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/api-keys/:
    get:
      operationId: list_api_keys
      tags:
      - api_keys
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/ApiKey'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    post:
      operationId: create_api_key
      tags:
      - api_keys
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/ApiKeyRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/CreatedApiKey'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/api-keys/{api_key_id}/:
    delete:
      operationId: revoke_api_key
      parameters:
      - in: path
        name: api_key_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - api_keys
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/archive/:
    get:
      operationId: download_account_archive
      parameters:
      - in: query
        name: created_before
        schema:
          type: string
          format: date-time
        description: Excludes later uploads, so that the archive resumes while guests
          add photos.
      - in: query
        name: excludes_unpublished
        schema:
          type: boolean
          nullable: true
        description: Leaves out pending and hidden items.
      - in: query
        name: file_type
        schema:
          enum:
          - image
          - video
          type: string
          x-spec-enum-id: 6e852665ef9e39ff
          minLength: 1
      - in: query
        name: participant_id
        schema:
          type: string
          format: uuid
        description: Only this participant's items.
      - in: query
        name: selection_id
        schema:
          type: string
          format: uuid
        description: Only the items of this stored selection.
      - in: query
        name: source_event_id
        schema:
          type: string
          format: uuid
        description: In the personal gallery, only the user's own uploads to this
          event.
      tags:
      - downloads
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/zip:
              schema:
                type: string
                format: binary
          description: ''
        '206':
          content:
            application/zip:
              schema:
                type: string
                format: binary
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/archive/files/:
    get:
      operationId: list_archive_files
      description: List a page of the archive's files, for saving them through the
        share sheet.
      parameters:
      - in: query
        name: created_before
        schema:
          type: string
          format: date-time
        description: Excludes later uploads, so that the archive resumes while guests
          add photos.
      - in: query
        name: cursor
        schema:
          type: string
          minLength: 1
          maxLength: 200
        description: The `next_cursor` of the previous page.
      - in: query
        name: event_id
        schema:
          type: string
          format: uuid
        description: Omit for the personal gallery.
      - in: query
        name: excludes_unpublished
        schema:
          type: boolean
          nullable: true
        description: Leaves out pending and hidden items.
      - in: query
        name: file_type
        schema:
          enum:
          - image
          - video
          type: string
          x-spec-enum-id: 6e852665ef9e39ff
          minLength: 1
      - in: query
        name: participant_id
        schema:
          type: string
          format: uuid
        description: Only this participant's items.
      - in: query
        name: selection_id
        schema:
          type: string
          format: uuid
        description: Only the items of this stored selection.
      - in: query
        name: source_event_id
        schema:
          type: string
          format: uuid
        description: In the personal gallery, only the user's own uploads to this
          event.
      tags:
      - downloads
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/ArchiveFilePage'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/archive/selections/:
    post:
      operationId: create_archive_selection
      tags:
      - archive_selections
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/ArchiveSelectionInputRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/ArchiveSelection'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/archive/summary/:
    get:
      operationId: get_archive_summary
      parameters:
      - in: query
        name: created_before
        schema:
          type: string
          format: date-time
        description: Excludes later uploads, so that the archive resumes while guests
          add photos.
      - in: query
        name: event_id
        schema:
          type: string
          format: uuid
        description: Omit for the personal gallery.
      - in: query
        name: excludes_unpublished
        schema:
          type: boolean
          nullable: true
        description: Leaves out pending and hidden items.
      - in: query
        name: file_type
        schema:
          enum:
          - image
          - video
          type: string
          x-spec-enum-id: 6e852665ef9e39ff
          minLength: 1
      - in: query
        name: participant_id
        schema:
          type: string
          format: uuid
        description: Only this participant's items.
      - in: query
        name: selection_id
        schema:
          type: string
          format: uuid
        description: Only the items of this stored selection.
      - in: query
        name: source_event_id
        schema:
          type: string
          format: uuid
        description: In the personal gallery, only the user's own uploads to this
          event.
      tags:
      - downloads
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/ArchiveSummary'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/audio-collages/:
    get:
      operationId: list_audio_collages
      tags:
      - audio_collages
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/AudioCollage'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    post:
      operationId: create_audio_collage
      description: Start generating a collage. The account socket announces the result
        with `audio_collages.updated`.
      tags:
      - audio_collages
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/NewAudioCollageRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/AudioCollage'
          description: ''
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/AudioCollage'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/audio-collages/{collage_id}/:
    delete:
      operationId: delete_audio_collage
      parameters:
      - in: path
        name: collage_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - audio_collages
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/auth/confirm-email/:
    post:
      operationId: confirm_email
      description: Confirm an email address. Signs in only the browser that signed
        up.
      tags:
      - session
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/EmailConfirmationRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/ConfirmationResult'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/auth/request-password-reset/:
    post:
      operationId: request_password_reset
      description: Email a recovery link if the address has an account.
      tags:
      - auth
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/RecoveryEmailRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EmailDelivery'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/auth/resend-confirmation/:
    post:
      operationId: resend_confirmation
      description: Email a new confirmation link if the address has an unconfirmed
        account.
      tags:
      - auth
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/ConfirmationEmailRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EmailDelivery'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/auth/reset-password/:
    post:
      operationId: reset_password
      description: Set a new password, sign this browser in and end every other sign-in.
      tags:
      - session
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/PasswordResetRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Session'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/auth/sign-in/:
    post:
      operationId: sign_in
      description: Start a session. The `csrftoken` cookie changes.
      tags:
      - session
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/SignInRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Session'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/auth/sign-out/:
    post:
      operationId: sign_out
      description: End the session and close its WebSockets.
      tags:
      - session
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Session'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/auth/sign-up/:
    post:
      operationId: sign_up
      description: Create an account and email its confirmation link.
      tags:
      - auth
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/SignUpRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EmailDelivery'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/billing/checkout/:
    post:
      operationId: create_checkout
      tags:
      - payments
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/PurchaseRequest'
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/CheckoutSession'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/billing/history/:
    get:
      operationId: get_payment_history
      tags:
      - payments
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PaymentHistory'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/billing/portal/:
    post:
      operationId: create_portal_session
      tags:
      - payments
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PortalSession'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/billing/transfers/{checkout_id}/cancel/:
    post:
      operationId: cancel_transfer
      parameters:
      - in: path
        name: checkout_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - payments
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Checkout'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/billing/verify/:
    post:
      operationId: verify_checkout
      description: Ask the provider whether the caller's checkout is paid, and grant
        what it bought. Safe to repeat.
      tags:
      - payments
      - subscription
      - events
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/VerificationRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Checkout'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/branding-images/{file_name}:
    get:
      operationId: get_branding_image
      parameters:
      - in: path
        name: file_name
        schema:
          type: string
          pattern: ^[0-9a-f-]{36}\.[a-z]{3}$
        required: true
      tags:
      - branding_images
      security:
      - {}
      responses:
        '200':
          content:
            image/*:
              schema:
                type: string
                format: binary
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/diagnostics/errors/:
    post:
      operationId: report_uncaught_error
      description: Reports are anonymous, so the session is not loaded.
      tags:
      - diagnostics
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/UncaughtErrorRequest'
        required: true
      security:
      - {}
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/diagnostics/web-vitals/:
    post:
      operationId: report_web_vitals
      description: Reports are anonymous, so the session is not loaded.
      tags:
      - diagnostics
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/WebVitalsRequest'
        required: true
      security:
      - {}
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/:
    get:
      operationId: list_events
      description: List the events that the user hosts or joined. An API key lists
        only those that the user owns.
      tags:
      - events
      security:
      - apiKey: []
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/EventSummary'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    post:
      operationId: create_event
      tags:
      - events
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/EventSettingsRequest'
        required: true
      security:
      - apiKey: []
      - cookieAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventDetail'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/:
    get:
      operationId: get_event
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      security:
      - apiKey: []
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventDetail'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    patch:
      operationId: update_event
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/PatchedEventSettingsRequest'
      security:
      - apiKey: []
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventDetail'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    delete:
      operationId: trash_event
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      - items
      security:
      - cookieAuth: []
      - {}
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/analysis/:
    get:
      operationId: get_event_analysis
      description: Return how many of the event's photos are measured, and how many
        each review filter suggests.
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - event_analysis
      - items
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventAnalysis'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    post:
      operationId: start_event_analysis
      description: Measure the event's unmeasured photos in the background.
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - event_analysis
      security:
      - cookieAuth: []
      responses:
        '202':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/analytics/:
    get:
      operationId: get_event_analytics
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - analytics
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventAnalytics'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/announce/:
    post:
      operationId: announce_gallery
      description: Email their private link to each guest who asked for it and has
        not had it.
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - participants
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Announcement'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/archive/:
    get:
      operationId: download_event_archive
      parameters:
      - in: query
        name: created_before
        schema:
          type: string
          format: date-time
        description: Excludes later uploads, so that the archive resumes while guests
          add photos.
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      - in: query
        name: excludes_unpublished
        schema:
          type: boolean
          nullable: true
        description: Leaves out pending and hidden items.
      - in: query
        name: file_type
        schema:
          enum:
          - image
          - video
          type: string
          x-spec-enum-id: 6e852665ef9e39ff
          minLength: 1
      - in: query
        name: participant_id
        schema:
          type: string
          format: uuid
        description: Only this participant's items.
      - in: query
        name: selection_id
        schema:
          type: string
          format: uuid
        description: Only the items of this stored selection.
      - in: query
        name: source_event_id
        schema:
          type: string
          format: uuid
        description: In the personal gallery, only the user's own uploads to this
          event.
      tags:
      - downloads
      security:
      - apiKey: []
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/zip:
              schema:
                type: string
                format: binary
          description: ''
        '206':
          content:
            application/zip:
              schema:
                type: string
                format: binary
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/branding/:
    get:
      operationId: get_branding
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/BrandingSettings'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    put:
      operationId: update_branding
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/BrandingUpdateRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/BrandingSettings'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/canvas/:
    get:
      operationId: get_canvas
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - canvas
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/CanvasState'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/canvas/background/:
    put:
      operationId: set_canvas_background
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - canvas
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/CanvasBackgroundRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/canvas/items/:
    post:
      operationId: add_canvas_item
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - canvas
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/NewCanvasItemRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/CanvasItem'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/canvas/items/{item_id}/:
    put:
      operationId: move_canvas_item
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - canvas
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/CanvasPositionRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
    delete:
      operationId: delete_canvas_item
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - canvas
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/cohosts/{participant_id}/:
    delete:
      operationId: demote_cohost
      description: Make a co-host a guest. The owner may demote any co-host, and a
        co-host only themselves.
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      - in: path
        name: participant_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - participants
      - events
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/contributors/:
    get:
      operationId: list_contributors
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - items
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/Contributor'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/cover/:
    put:
      operationId: set_event_cover
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/CoverRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventDetail'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    delete:
      operationId: remove_event_cover
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventDetail'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/export/:
    get:
      operationId: export_event
      parameters:
      - in: query
        name: created_before
        schema:
          type: string
          format: date-time
        description: Excludes later uploads, so that the archive resumes while guests
          add photos.
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      - in: query
        name: excludes_unpublished
        schema:
          type: boolean
          nullable: true
        description: Leaves out pending and hidden items.
      - in: query
        name: file_type
        schema:
          enum:
          - image
          - video
          type: string
          x-spec-enum-id: 6e852665ef9e39ff
          minLength: 1
      - in: query
        name: participant_id
        schema:
          type: string
          format: uuid
        description: Only this participant's items.
      - in: query
        name: selection_id
        schema:
          type: string
          format: uuid
        description: Only the items of this stored selection.
      - in: query
        name: source_event_id
        schema:
          type: string
          format: uuid
        description: In the personal gallery, only the user's own uploads to this
          event.
      tags:
      - downloads
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/zip:
              schema:
                type: string
                format: binary
          description: ''
        '206':
          content:
            application/zip:
              schema:
                type: string
                format: binary
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/highlights/:
    get:
      operationId: list_event_highlights
      description: Return the best published photos among those measured, spread over
        participants and time.
      parameters:
      - in: query
        name: count
        schema:
          type: integer
          maximum: 100
          minimum: 1
          default: 24
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - items
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventHighlightList'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/invitations/:
    get:
      operationId: list_invitations
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - invitations
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/CohostInvitation'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    post:
      operationId: invite_cohost
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - invitations
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/InviteeRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/CohostInvitation'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/invitations/{invitation_id}/:
    delete:
      operationId: cancel_invitation
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      - in: path
        name: invitation_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - invitations
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/items/:
    get:
      operationId: list_event_items
      description: List the event's items that the caller may see.
      parameters:
      - in: query
        name: cursor
        schema:
          type: string
          default: ''
          maxLength: 200
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      - in: query
        name: file_type
        schema:
          enum:
          - image
          - video
          type: string
          x-spec-enum-id: 6e852665ef9e39ff
          minLength: 1
      - in: query
        name: is_deleted
        schema:
          type: boolean
          default: false
        description: List the caller's trash.
      - in: query
        name: is_reported
        schema:
          type: boolean
          default: false
        description: List items with an open report. Hosts only.
      - in: query
        name: limit
        schema:
          type: integer
          maximum: 100
          minimum: 1
          default: 100
      - in: query
        name: order
        schema:
          enum:
          - created_at
          - captured_at
          - like_count
          type: string
          x-spec-enum-id: 75a6dadecfb26f6a
          default: created_at
          minLength: 1
        description: Newest upload first, earliest capture first, or most liked first
          without unliked items.
      - in: query
        name: participant_id
        schema:
          type: string
          format: uuid
      - in: query
        name: status
        schema:
          enum:
          - processing
          - pending
          - published
          - hidden
          - failed
          type: string
          x-spec-enum-id: e6d35d24d9b8dc2f
          minLength: 1
      tags:
      - items
      security:
      - apiKey: []
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/ItemPage'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    post:
      operationId: upload_event_item
      description: Add a photo or video to the event. A retry or a duplicate answers
        200 with the existing item.
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - items
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/ItemUploadRequest'
        required: true
      security:
      - apiKey: []
      - cookieAuth: []
      - {}
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Item'
          description: ''
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Item'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/join-code/:
    post:
      operationId: replace_join_code
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventDetail'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/logo/:
    put:
      operationId: set_event_logo
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/LogoUploadRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/BrandingSettings'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    delete:
      operationId: remove_event_logo
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/BrandingSettings'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/membership/name/:
    put:
      operationId: rename_participant
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      - participants
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/DisplayNameRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventDetail'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/membership/notification/:
    put:
      operationId: set_notification_email
      description: Ask for one email with the private link, at the reveal or when
        the host announces the gallery.
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/NotificationEmailRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventDetail'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/membership/private-link/:
    get:
      operationId: get_private_link
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PrivateLink'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/overlays/:
    get:
      operationId: list_overlays
      description: List the sponsored frames and stickers that the event's camera
        offers.
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/Overlay'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    post:
      operationId: create_overlay
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/OverlayUploadRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Overlay'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/overlays/{overlay_id}/:
    delete:
      operationId: delete_overlay
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      - in: path
        name: overlay_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/participants/:
    get:
      operationId: list_participants
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - participants
      security:
      - apiKey: []
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/Participant'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/participants/{participant_id}/:
    delete:
      operationId: remove_guest
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      - in: path
        name: participant_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - participants
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/participants/{participant_id}/hide-items/:
    post:
      operationId: hide_participant_items
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      - in: path
        name: participant_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - items
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/participants/{participant_id}/readmit/:
    post:
      operationId: readmit_guest
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      - in: path
        name: participant_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - participants
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/pin-bypass-link/:
    get:
      operationId: get_pin_bypass_link
      description: Return a join link that needs no PIN, and works while wrong PINs
        are being throttled.
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PinBypassLink'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/reports/:
    get:
      operationId: list_open_reports
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - items
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/ItemReport'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/restore/:
    post:
      operationId: restore_event
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      - items
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/review-counts/:
    get:
      operationId: get_review_counts
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - items
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/ReviewCounts'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/slideshow-link/:
    get:
      operationId: get_slideshow_link
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - slideshow_link
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/SlideshowLinkStatus'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    post:
      operationId: create_slideshow_link
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - slideshow_link
      security:
      - cookieAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/SlideshowLink'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    patch:
      operationId: update_slideshow_link
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - slideshow_link
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/PatchedSlideshowSettingsRequest'
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/SlideshowLink'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    delete:
      operationId: revoke_slideshow_link
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - slideshow_link
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/slideshow-link/playlist/:
    put:
      operationId: set_slideshow_playlist
      description: Set or clear the playlist. Creates the event's slideshow link if
        it has none.
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - slideshow_link
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/SlideshowPlaylistRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/SlideshowLink'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/statistics/:
    get:
      operationId: get_event_statistics
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - analytics
      - subscription
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventStatistics'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/suggested-items/:
    get:
      operationId: list_suggested_items
      description: List the measured photos that look blurred or dark, or that have
        a better near-duplicate.
      parameters:
      - in: query
        name: cursor
        schema:
          type: string
          default: ''
          maxLength: 200
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      - in: query
        name: limit
        schema:
          type: integer
          maximum: 100
          minimum: 1
          default: 100
      - in: query
        name: order
        schema:
          enum:
          - created_at
          - captured_at
          - like_count
          type: string
          x-spec-enum-id: 75a6dadecfb26f6a
          default: created_at
          minLength: 1
        description: Newest upload first, earliest capture first, or most liked first
          without unliked items.
      - in: query
        name: suggestion
        schema:
          enum:
          - blurred
          - dark
          - duplicate
          type: string
          x-spec-enum-id: a32ca20d3f1ee0c9
          minLength: 1
        required: true
      tags:
      - items
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/ItemPage'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/transfer/:
    post:
      operationId: transfer_event
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - events
      - participants
      - invitations
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/EventTransferRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/unlock/:
    post:
      operationId: unlock_event
      description: Unlock the caller's event with one of their event credits. An unlocked
        event spends nothing.
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - subscription
      - events
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/{event_id}/visits/:
    post:
      operationId: record_visit
      parameters:
      - in: path
        name: event_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - visits
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/VisitRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/events/join/:
    post:
      operationId: join_event
      tags:
      - events
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/JoinRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventDetail'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/join/{join_code}/:
    get:
      operationId: get_join_preview
      parameters:
      - in: path
        name: join_code
        schema:
          type: string
        required: true
      tags:
      - events
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/JoinPreview'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/private-link/:
    post:
      operationId: redeem_private_link
      tags:
      - events
      - items
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/PrivateLinkTokenRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventDetail'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/events/trash/:
    get:
      operationId: list_trashed_events
      tags:
      - events
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/TrashedEvent'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/invitations/{token}/:
    get:
      operationId: get_invitation
      parameters:
      - in: path
        name: token
        schema:
          type: string
        required: true
      tags:
      - invitations
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/InvitationPreview'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    post:
      operationId: accept_invitation
      parameters:
      - in: path
        name: token
        schema:
          type: string
        required: true
      tags:
      - events
      - participants
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EventDetail'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/items/:
    get:
      operationId: list_account_items
      description: List the user's personal items and their own uploads to events.
      parameters:
      - in: query
        name: cursor
        schema:
          type: string
          default: ''
          maxLength: 200
      - in: query
        name: event_id
        schema:
          type: string
          format: uuid
      - in: query
        name: file_type
        schema:
          enum:
          - image
          - video
          type: string
          x-spec-enum-id: 6e852665ef9e39ff
          minLength: 1
      - in: query
        name: is_deleted
        schema:
          type: boolean
          default: false
        description: List the caller's trash.
      - in: query
        name: limit
        schema:
          type: integer
          maximum: 100
          minimum: 1
          default: 100
      - in: query
        name: order
        schema:
          enum:
          - created_at
          - captured_at
          - like_count
          type: string
          x-spec-enum-id: 75a6dadecfb26f6a
          default: created_at
          minLength: 1
        description: Newest upload first, earliest capture first, or most liked first
          without unliked items.
      tags:
      - items
      security:
      - apiKey: []
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/ItemPage'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    post:
      operationId: upload_personal_item
      description: Add a photo or video to the personal gallery. A retry or a duplicate
        answers 200 with the existing item.
      tags:
      - items
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/ItemUploadRequest'
        required: true
      security:
      - apiKey: []
      - cookieAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Item'
          description: ''
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Item'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/items/{item_id}/:
    get:
      operationId: get_item
      parameters:
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - items
      security:
      - apiKey: []
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Item'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    patch:
      operationId: update_item
      parameters:
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - items
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/PatchedItemUpdateRequest'
      security:
      - apiKey: []
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Item'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    delete:
      operationId: delete_item
      description: Move the item to the trash, from which the caller can restore it
        for 30 days.
      parameters:
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - items
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Item'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/items/{item_id}/download/:
    get:
      operationId: download_item
      parameters:
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      - in: query
        name: purpose
        schema:
          enum:
          - download
          - share
          type: string
          x-spec-enum-id: 13948852c2b05913
          default: download
          minLength: 1
        description: How the request counts in the uploader's analytics.
      tags:
      - downloads
      security:
      - apiKey: []
      - cookieAuth: []
      - {}
      responses:
        '302':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/items/{item_id}/edited-copies/:
    post:
      operationId: save_edited_copy
      description: Add an edited copy of the item to the personal gallery. The item
        itself does not change.
      parameters:
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - items
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/EditedCopyRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Item'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/items/{item_id}/editor-source/:
    get:
      operationId: get_editor_source
      description: Return the files to edit. Unlike a download, this is not counted
        in the uploader's analytics.
      parameters:
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - editor
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EditorSource'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/items/{item_id}/interactions/:
    post:
      operationId: record_interaction
      parameters:
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - interactions
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/InteractionRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/items/{item_id}/like/:
    put:
      operationId: set_item_like
      parameters:
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - likes
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/LikeRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Item'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/items/{item_id}/metadata/:
    get:
      operationId: get_item_metadata
      parameters:
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - items
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/ItemMetadata'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/items/{item_id}/reports/:
    post:
      operationId: report_item
      parameters:
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - items
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/NewReportRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/items/{item_id}/share-link/:
    put:
      operationId: create_share_link
      description: Return the item's link, which is created if there is none.
      parameters:
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - share_links
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/ShareLink'
          description: ''
        default:
          $ref: '#/components/responses/Error'
    delete:
      operationId: revoke_share_link
      parameters:
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - share_links
      security:
      - cookieAuth: []
      - {}
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/items/bulk/:
    post:
      operationId: apply_bulk_action
      description: Return the items that changed and still exist. An id that the caller
        cannot act on is skipped.
      tags:
      - items
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/BulkActionRequest'
        required: true
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/Item'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/items/event-counts/:
    get:
      operationId: list_event_item_counts
      description: Count the user's own items in each event that they have uploaded
        to.
      tags:
      - items
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/EventItemCounts'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/items/liked/:
    get:
      operationId: get_liked_items
      description: List the items that the caller has liked, in one event or among
        the account's own items.
      parameters:
      - in: query
        name: event_id
        schema:
          type: string
          format: uuid
        description: Omit it to act on the account's own items.
      tags:
      - likes
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/LikedItems'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/items/purge/:
    post:
      operationId: purge_deleted_items
      description: Permanently delete every item in the caller's trash.
      tags:
      - items
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/ItemScopeRequest'
      security:
      - cookieAuth: []
      - {}
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/items/summary/:
    get:
      operationId: get_account_summary
      tags:
      - items
      - subscription
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/AccountSummary'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/memories/:
    get:
      operationId: list_memories
      description: List up to 12 memories of the caller's past events.
      tags:
      - memories
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                type: array
                items:
                  $ref: '#/components/schemas/Memory'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/plans/:
    get:
      operationId: get_price_list
      tags:
      - plans
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PriceList'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/session/:
    get:
      operationId: get_session
      description: Return the signed-in user, if any, and set the `csrftoken` cookie.
      tags:
      - session
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Session'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/settings/:
    patch:
      operationId: update_settings
      tags:
      - session
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/PatchedUserSettingsRequest'
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/User'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/shared/{share_token}/:
    get:
      operationId: get_shared_item
      parameters:
      - in: path
        name: share_token
        schema:
          type: string
        required: true
      tags:
      - share_links
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/SharedItem'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/slideshow/{token}/:
    get:
      operationId: get_slideshow
      parameters:
      - in: path
        name: token
        schema:
          type: string
        required: true
      tags:
      - slideshow
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Slideshow'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/slideshow/{token}/items/{item_id}/:
    get:
      operationId: get_slideshow_item
      parameters:
      - in: path
        name: item_id
        schema:
          type: string
          format: uuid
        required: true
      - in: path
        name: token
        schema:
          type: string
        required: true
      tags:
      - slideshow
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/SlideshowItem'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/statistics/:
    get:
      operationId: get_site_statistics
      tags:
      - analytics
      security:
      - cookieAuth: []
      - {}
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/SiteStatistics'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/subscription/:
    get:
      operationId: get_subscription
      tags:
      - subscription
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/SubscriptionStatus'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/subscription/cancellation/:
    put:
      operationId: set_subscription_cancelled
      tags:
      - subscription
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/SubscriptionCancellationRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/SubscriptionStatus'
          description: ''
        default:
          $ref: '#/components/responses/Error'
  /api/support/:
    post:
      operationId: send_support_request
      tags:
      - support
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/SupportMessageRequest'
        required: true
      security:
      - cookieAuth: []
      responses:
        '204':
          description: No response body
        default:
          $ref: '#/components/responses/Error'
  /api/timeline/:
    get:
      operationId: get_timeline
      description: List up to 1,000 items in capture order.
      parameters:
      - in: query
        name: captured_before
        schema:
          type: string
          format: date-time
      - in: query
        name: captured_from
        schema:
          type: string
          format: date-time
      - in: query
        name: event_id
        schema:
          type: string
          format: uuid
        description: Without it, the caller's own gallery is listed.
      tags:
      - timeline
      security:
      - cookieAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Timeline'
          description: ''
        default:
          $ref: '#/components/responses/Error'
components:
  schemas:
    AccountAnalytics:
      type: object
      properties:
        view_count:
          type: integer
        like_count:
          type: integer
        share_count:
          type: integer
        download_count:
          type: integer
          description: Single files. Archives are not counted.
        photo_count:
          type: integer
        active_user_count:
          type: integer
          description: Guests with a visit to an event that the user moderates.
        average_visit_seconds:
          type: number
          format: double
          nullable: true
        engagement_percentage:
          type: number
          format: double
          nullable: true
          description: Likes, shares and downloads for each 100 views. Null without
            views.
        trend_percentage:
          type: number
          format: double
          nullable: true
          description: Change of all activity from the previous period. Null if that
            period had none.
        days:
          type: array
          items:
            $ref: '#/components/schemas/DailyActivity'
        most_liked_items:
          type: array
          items:
            $ref: '#/components/schemas/Item'
          description: Of all time.
      required:
      - active_user_count
      - average_visit_seconds
      - days
      - download_count
      - engagement_percentage
      - like_count
      - most_liked_items
      - photo_count
      - share_count
      - trend_percentage
      - view_count
    AccountDeletionRequest:
      type: object
      properties:
        password:
          type: string
          minLength: 1
          maxLength: 256
      required:
      - password
    AccountSummary:
      type: object
      properties:
        item_count:
          type: integer
        photo_count:
          type: integer
        video_count:
          type: integer
        deleted_count:
          type: integer
          description: Items in the trash, which the other counts omit.
        storage_used_bytes:
          type: integer
          description: Personal items, including those in the trash.
        storage_limit_bytes:
          type: integer
      required:
      - deleted_count
      - item_count
      - photo_count
      - storage_limit_bytes
      - storage_used_bytes
      - video_count
    AdminActivity:
      type: object
      properties:
        id:
          type: string
          format: uuid
        kind:
          enum:
          - sign_up
          - event
          - payment
          - grant
          type: string
          x-spec-enum-id: 3f4eb0f14a3f805c
        occurred_at:
          type: string
          format: date-time
        email:
          type: string
          nullable: true
          description: Null for a deleted account.
        description:
          type: string
      required:
      - description
      - email
      - id
      - kind
      - occurred_at
    AdminAnalytics:
      type: object
      properties:
        summary:
          $ref: '#/components/schemas/AdminSummary'
        users:
          type: array
          items:
            $ref: '#/components/schemas/AdminUser'
          description: The newest users.
        recent_activity:
          type: array
          items:
            $ref: '#/components/schemas/AdminActivity'
        disk_space:
          allOf:
          - $ref: '#/components/schemas/DiskSpace'
          description: Of the volume that holds photos and videos.
      required:
      - disk_space
      - recent_activity
      - summary
      - users
    AdminSummary:
      type: object
      properties:
        total_users:
          type: integer
        paid_users:
          type: integer
          description: Users with a current subscription, whether bought or granted.
        free_users:
          type: integer
        revenue:
          type: integer
          description: The sum of all payments, in pence.
        recent_revenue:
          type: integer
          description: The sum of the payments of the last 30 days, in pence.
        awaiting_transfer_count:
          type: integer
      required:
      - awaiting_transfer_count
      - free_users
      - paid_users
      - recent_revenue
      - revenue
      - total_users
    AdminTransfer:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        success:
          type: boolean
          readOnly: true
        event_id:
          type: string
          format: uuid
          readOnly: true
          nullable: true
        status:
          enum:
          - pending
          - paid
          - declined
          - cancelled
          - expired
          type: string
          x-spec-enum-id: 67303856d8207b6f
          readOnly: true
        product:
          enum:
          - pro
          - events
          - event_credit
          - event_unlock
          type: string
          x-spec-enum-id: 4e8925337ea118c1
          readOnly: true
        description:
          type: string
          readOnly: true
        amount_pence:
          type: integer
          readOnly: true
        reference:
          type: string
          readOnly: true
        is_awaiting_transfer:
          type: boolean
          readOnly: true
        transfer_instructions:
          type: string
          readOnly: true
          description: Empty unless the buyer pays by bank transfer.
        is_converted_to_credit:
          type: boolean
          readOnly: true
          description: The event was unlocked or deleted before payment, so the buyer
            got an event credit.
        created_at:
          type: string
          format: date-time
          readOnly: true
        expires_at:
          type: string
          format: date-time
          readOnly: true
        paid_at:
          type: string
          format: date-time
          readOnly: true
          nullable: true
        email:
          type: string
      required:
      - amount_pence
      - created_at
      - description
      - email
      - event_id
      - expires_at
      - id
      - is_awaiting_transfer
      - is_converted_to_credit
      - paid_at
      - product
      - reference
      - status
      - success
      - transfer_instructions
    AdminTransferList:
      type: object
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/AdminTransfer'
        total_count:
          type: integer
      required:
      - results
      - total_count
    AdminUser:
      type: object
      properties:
        id:
          type: string
          format: uuid
        name:
          type: string
        email:
          type: string
        subscribed:
          type: boolean
          readOnly: true
        subscription_tier:
          enum:
          - guest
          - pro
          - events
          type: string
          x-spec-enum-id: a641d1248b2aa42e
        subscription_end:
          type: string
          format: date-time
          nullable: true
        extra_event_credit_count:
          type: integer
        created_at:
          type: string
          format: date-time
        last_sign_in:
          type: string
          format: date-time
          nullable: true
      required:
      - created_at
      - email
      - extra_event_credit_count
      - id
      - last_sign_in
      - name
      - subscribed
      - subscription_end
      - subscription_tier
    AdminUserPage:
      type: object
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/AdminUser'
        next_cursor:
          type: string
          nullable: true
        total_count:
          type: integer
      required:
      - next_cursor
      - results
      - total_count
    AiPhotosRequest:
      type: object
      description: Up to 50 photos in total; exactly one for tips and captions. Indexes
        in a response count `files` first.
      properties:
        files:
          type: array
          items:
            type: string
            format: binary
        capture_times:
          type: array
          items:
            type: string
            maxLength: 40
          description: For each file, an ISO 8601 local time or an empty string. It
            applies if the file has none.
        item_ids:
          type: array
          items:
            type: string
            format: uuid
        variant:
          type: integer
          maximum: 1000000
          minimum: 0
          default: 0
          description: Selects the wording of a caption or a story.
    Announcement:
      type: object
      properties:
        recipient_count:
          type: integer
      required:
      - recipient_count
    ApiKey:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        name:
          type: string
          maxLength: 60
        prefix:
          type: string
          readOnly: true
          description: The first characters of the secret, by which its owner recognises
            it.
        created_at:
          type: string
          format: date-time
          readOnly: true
        last_used_at:
          type: string
          format: date-time
          readOnly: true
          nullable: true
      required:
      - created_at
      - id
      - last_used_at
      - name
      - prefix
    ApiKeyRequest:
      type: object
      properties:
        name:
          type: string
          minLength: 1
          maxLength: 60
      required:
      - name
    ArchiveFile:
      type: object
      properties:
        size_bytes:
          type: integer
        download_url:
          type: string
      required:
      - download_url
      - size_bytes
    ArchiveFilePage:
      type: object
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/ArchiveFile'
        next_cursor:
          type: string
          nullable: true
          description: Null on the last page. Any page can be empty.
      required:
      - next_cursor
      - results
    ArchiveSelection:
      type: object
      properties:
        id:
          type: string
          format: uuid
      required:
      - id
    ArchiveSelectionInputRequest:
      type: object
      properties:
        event_id:
          type: string
          format: uuid
          description: Omit for the personal gallery.
        item_ids:
          type: array
          items:
            type: string
            format: uuid
          maxItems: 50000
          minItems: 1
      required:
      - item_ids
    ArchiveSummary:
      type: object
      properties:
        item_count:
          type: integer
        size_bytes:
          type: integer
          description: The total size of the files, without the ZIP's headers.
        watermarked_count:
          type: integer
        watermarked_edge_pixels:
          type: integer
        forbidden_count:
          type: integer
          description: Items left out because guest downloads are off.
        unavailable_count:
          type: integer
          description: Items left out because their file is not ready.
        unpublished_count:
          type: integer
          description: Pending and hidden items. Always 0 for a guest.
        excludes_unpublished:
          type: boolean
          description: Defaults to true for a host without a selection.
        created_before:
          type: string
          format: date-time
        archive_url:
          type: string
        export_url:
          type: string
          nullable: true
          description: The archive with a CSV, if the caller may export.
      required:
      - archive_url
      - created_before
      - excludes_unpublished
      - export_url
      - forbidden_count
      - item_count
      - size_bytes
      - unavailable_count
      - unpublished_count
      - watermarked_count
      - watermarked_edge_pixels
    AudioCollage:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        title:
          type: string
          readOnly: true
        description:
          type: string
          readOnly: true
        status:
          enum:
          - generating
          - ready
          - failed
          type: string
          x-spec-enum-id: 10c2e095f6c7769c
          readOnly: true
        clip_count:
          type: integer
          readOnly: true
          description: The number of videos whose sound is mixed in.
        audio_url:
          type: string
          nullable: true
          readOnly: true
          description: Null unless `status` is `ready`.
        download_url:
          type: string
          nullable: true
          readOnly: true
          description: Null unless `status` is `ready`.
        created_at:
          type: string
          format: date-time
          readOnly: true
      required:
      - audio_url
      - clip_count
      - created_at
      - description
      - download_url
      - id
      - status
      - title
    Branding:
      type: object
      description: Null unless the event has branding and its owner's plan includes
        it.
      properties:
        logo_url:
          type: string
          nullable: true
        light_accent_color:
          type: string
          nullable: true
          description: For light mode and paper.
        dark_accent_color:
          type: string
          nullable: true
          description: For dark mode and the slideshow.
        is_white_label:
          type: boolean
      required:
      - dark_accent_color
      - is_white_label
      - light_accent_color
      - logo_url
    BrandingSettings:
      type: object
      description: The stored branding of an event, whether or not guests see it.
      properties:
        is_active:
          type: boolean
          readOnly: true
          description: Whether the owner's plan includes branding.
        accent_color:
          type: string
          description: As chosen, or empty.
        branding:
          allOf:
          - $ref: '#/components/schemas/Branding'
          readOnly: true
        overlays:
          type: array
          items:
            $ref: '#/components/schemas/Overlay'
          readOnly: true
        overlay_limit:
          type: integer
          readOnly: true
          description: For each kind.
      required:
      - accent_color
      - branding
      - is_active
      - overlay_limit
      - overlays
    BrandingUpdateRequest:
      type: object
      properties:
        accent_color:
          description: A hex colour, or empty for the default.
          oneOf:
          - type: string
            pattern: ^#?([0-9a-fA-F]{3}){1,2}$
          - type: string
            maxLength: 0
        is_white_label:
          type: boolean
      required:
      - accent_color
      - is_white_label
    BulkActionRequest:
      type: object
      properties:
        event_id:
          type: string
          format: uuid
          description: Omit it to act on the account's own items.
        action:
          enum:
          - delete
          - restore
          - purge
          - publish
          - hide
          - mark_pending
          - dismiss_reports
          - reopen_reports
          type: string
          x-spec-enum-id: 07c67665d4e00509
          description: '`purge` permanently deletes items in the trash.'
        item_ids:
          type: array
          items:
            type: string
            format: uuid
          maxItems: 500
          minItems: 1
      required:
      - action
      - item_ids
    CanvasBackgroundRequest:
      type: object
      properties:
        item_id:
          type: string
          format: uuid
          description: A published photo of the event.
      required:
      - item_id
    CanvasItem:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        type:
          enum:
          - sticker
          - text
          type: string
          x-spec-enum-id: d0e26d7b9d340536
          readOnly: true
        content:
          type: string
          readOnly: true
        x:
          type: integer
          readOnly: true
        y:
          type: integer
          readOnly: true
        contributor_id:
          type: string
          format: uuid
          readOnly: true
        contributor_name:
          type: string
          readOnly: true
        created_at:
          type: string
          format: date-time
          readOnly: true
        color:
          type: string
          readOnly: true
        font:
          enum:
          - sans
          - serif
          - script
          - handwriting
          - marker
          - condensed
          - typewriter
          - pixel
          type: string
          x-spec-enum-id: a5762d9bca9d7fda
          readOnly: true
        font_size:
          enum:
          - 12
          - 14
          - 16
          - 18
          - 20
          - 24
          - 28
          - 32
          type: integer
          x-spec-enum-id: 17cc0208e8f93261
          readOnly: true
        is_bold:
          type: boolean
          readOnly: true
        is_italic:
          type: boolean
          readOnly: true
        is_underlined:
          type: boolean
          readOnly: true
        has_shadow:
          type: boolean
          readOnly: true
        gradient:
          enum:
          - none
          - fire
          - ocean
          - sunset
          - sky
          type: string
          x-spec-enum-id: c4fa41d27ad9250c
          readOnly: true
          description: Overrides `color`.
      required:
      - color
      - content
      - contributor_id
      - contributor_name
      - created_at
      - font
      - font_size
      - gradient
      - has_shadow
      - id
      - is_bold
      - is_italic
      - is_underlined
      - type
      - x
      - y
    CanvasPositionRequest:
      type: object
      description: The centre of an item, in units of 1/300 of the photo's short edge.
      properties:
        x:
          type: integer
          maximum: 30000
          minimum: 0
        y:
          type: integer
          maximum: 30000
          minimum: 0
      required:
      - x
      - y
    CanvasState:
      type: object
      properties:
        participant_id:
          type: string
          format: uuid
          description: The caller's.
        is_moderator:
          type: boolean
          description: Whether the caller may delete other people's items.
        background:
          allOf:
          - $ref: '#/components/schemas/Item'
          nullable: true
          description: Null if there is no photo, or it was hidden or deleted.
        can_save:
          type: boolean
          description: Whether the caller may download the background.
        items:
          type: array
          items:
            $ref: '#/components/schemas/CanvasItem'
        collaborators:
          type: array
          items:
            $ref: '#/components/schemas/Collaborator'
      required:
      - background
      - can_save
      - collaborators
      - is_moderator
      - items
      - participant_id
    Checkout:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        success:
          type: boolean
          readOnly: true
        event_id:
          type: string
          format: uuid
          readOnly: true
          nullable: true
        status:
          enum:
          - pending
          - paid
          - declined
          - cancelled
          - expired
          type: string
          x-spec-enum-id: 67303856d8207b6f
          readOnly: true
        product:
          enum:
          - pro
          - events
          - event_credit
          - event_unlock
          type: string
          x-spec-enum-id: 4e8925337ea118c1
          readOnly: true
        description:
          type: string
          readOnly: true
        amount_pence:
          type: integer
          readOnly: true
        reference:
          type: string
          readOnly: true
        is_awaiting_transfer:
          type: boolean
          readOnly: true
        transfer_instructions:
          type: string
          readOnly: true
          description: Empty unless the buyer pays by bank transfer.
        is_converted_to_credit:
          type: boolean
          readOnly: true
          description: The event was unlocked or deleted before payment, so the buyer
            got an event credit.
        created_at:
          type: string
          format: date-time
          readOnly: true
        expires_at:
          type: string
          format: date-time
          readOnly: true
        paid_at:
          type: string
          format: date-time
          readOnly: true
          nullable: true
      required:
      - amount_pence
      - created_at
      - description
      - event_id
      - expires_at
      - id
      - is_awaiting_transfer
      - is_converted_to_credit
      - paid_at
      - product
      - reference
      - status
      - success
      - transfer_instructions
    CheckoutSession:
      type: object
      properties:
        url:
          type: string
        session_id:
          type: string
          format: uuid
      required:
      - session_id
      - url
    CohostInvitation:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        email:
          type: string
          format: email
          readOnly: true
          description: Lower case.
        expires_at:
          type: string
          format: date-time
          readOnly: true
      required:
      - email
      - expires_at
      - id
    Collaborator:
      type: object
      properties:
        id:
          type: string
          format: uuid
        name:
          type: string
        is_online:
          type: boolean
      required:
      - id
      - is_online
      - name
    ConfirmationEmailRequest:
      type: object
      properties:
        email:
          type: string
          format: email
          minLength: 1
          maxLength: 254
        redirect_to:
          type: string
          minLength: 1
          description: Local path to open after confirmation.
          maxLength: 250
      required:
      - email
    ConfirmationResult:
      type: object
      properties:
        is_signed_in:
          type: boolean
          description: Whether this browser is signed in to the confirmed account.
      required:
      - is_signed_in
    Contributor:
      type: object
      properties:
        participant_id:
          type: string
          format: uuid
        display_name:
          type: string
        item_count:
          type: integer
          description: Counts only the items that the caller may see.
      required:
      - display_name
      - item_count
      - participant_id
    ConvertedPhoto:
      type: object
      properties:
        data_url:
          type: string
        capture_time:
          type: string
          nullable: true
          description: ISO 8601, with an offset only if the file has one.
      required:
      - capture_time
      - data_url
    CoverRequest:
      type: object
      properties:
        file:
          type: string
          format: binary
      required:
      - file
    CreatedApiKey:
      type: object
      properties:
        api_key:
          $ref: '#/components/schemas/ApiKey'
        secret:
          type: string
          description: Returned only here. The server stores its hash.
      required:
      - api_key
      - secret
    DailyActivity:
      type: object
      properties:
        view_count:
          type: integer
        like_count:
          type: integer
        share_count:
          type: integer
        download_count:
          type: integer
          description: Single files. Archives are not counted.
        date:
          type: string
          format: date
      required:
      - date
      - download_count
      - like_count
      - share_count
      - view_count
    DiskSpace:
      type: object
      properties:
        total_bytes:
          type: integer
        free_bytes:
          type: integer
        is_low:
          type: boolean
      required:
      - free_bytes
      - is_low
      - total_bytes
    DisplayNameRequest:
      type: object
      properties:
        display_name:
          type: string
          maxLength: 64
      required:
      - display_name
    EditedCopyRequest:
      type: object
      properties:
        file:
          type: string
          format: binary
          description: The edited photo, up to 100 MB.
      required:
      - file
    EditorSource:
      type: object
      properties:
        url:
          type: string
          description: The largest copy that the caller may download, in its uploaded
            format.
        display_url:
          type: string
          description: A JPEG within 1920x1080, for a browser that cannot decode `url`.
      required:
      - display_url
      - url
    EmailConfirmationRequest:
      type: object
      properties:
        token:
          type: string
          minLength: 1
          maxLength: 256
      required:
      - token
    EmailDelivery:
      type: object
      properties:
        is_email_delayed:
          type: boolean
          description: True if the SMTP server refused and a retry is queued.
        is_domain_unverified:
          type: boolean
          description: True if it refused because the sender is not verified.
      required:
      - is_domain_unverified
      - is_email_delayed
    EnhancementPreview:
      type: object
      properties:
        before_url:
          type: string
        after_url:
          type: string
        corrections:
          type: array
          items:
            type: string
          description: Empty if the photo needs none.
      required:
      - after_url
      - before_url
      - corrections
    EnhancementSourceRequest:
      type: object
      description: Exactly one of the two fields.
      properties:
        file:
          type: string
          format: binary
        item_id:
          type: string
          format: uuid
    ErrorReport:
      type: object
      properties:
        id:
          type: integer
          readOnly: true
        route:
          type: string
          readOnly: true
        message:
          type: string
          readOnly: true
        stack:
          type: string
          readOnly: true
        user_agent:
          type: string
          readOnly: true
          description: Of the first occurrence.
        occurrence_count:
          type: integer
          readOnly: true
        first_seen_at:
          type: string
          format: date-time
          readOnly: true
        last_seen_at:
          type: string
          format: date-time
          readOnly: true
      required:
      - first_seen_at
      - id
      - last_seen_at
      - message
      - occurrence_count
      - route
      - stack
      - user_agent
    EventAnalysis:
      type: object
      properties:
        is_running:
          type: boolean
        photo_count:
          type: integer
          description: Photos that are published or awaiting approval.
        measured_count:
          type: integer
        blurred_count:
          type: integer
        dark_count:
          type: integer
        duplicate_count:
          type: integer
      required:
      - blurred_count
      - dark_count
      - duplicate_count
      - is_running
      - measured_count
      - photo_count
    EventAnalytics:
      type: object
      properties:
        bucket_minutes:
          type: integer
          description: The duration of each of `upload_buckets`.
        upload_buckets:
          type: array
          items:
            $ref: '#/components/schemas/UploadBucket'
        guest_count:
          type: integer
        uploading_guest_count:
          type: integer
        liking_guest_count:
          type: integer
        visit_count:
          type: integer
        average_visit_seconds:
          type: number
          format: double
          nullable: true
        top_contributors:
          type: array
          items:
            $ref: '#/components/schemas/Contributor'
        most_liked_items:
          type: array
          items:
            $ref: '#/components/schemas/Item'
      required:
      - average_visit_seconds
      - bucket_minutes
      - guest_count
      - liking_guest_count
      - most_liked_items
      - top_contributors
      - upload_buckets
      - uploading_guest_count
      - visit_count
    EventDetail:
      type: object
      description: An event as one of its participants sees it.
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        created_at:
          type: string
          format: date-time
          readOnly: true
        join_code:
          type: string
          description: The current code for a host; for a guest, the code that they
            joined with.
          readOnly: true
        join_url:
          type: string
          readOnly: true
        is_join_code_replaced:
          type: boolean
          description: Whether the host has replaced `join_code`, which then admits
            nobody new.
          readOnly: true
        cover_url:
          type: string
          readOnly: true
          nullable: true
        branding:
          allOf:
          - $ref: '#/components/schemas/Branding'
          readOnly: true
          nullable: true
        name:
          type: string
          readOnly: true
        date:
          type: string
          format: date
          readOnly: true
          nullable: true
        time_zone:
          type: string
          readOnly: true
          description: IANA time zone name.
        venue_name:
          type: string
          readOnly: true
        venue_latitude:
          type: number
          format: double
          readOnly: true
          nullable: true
        venue_longitude:
          type: number
          format: double
          readOnly: true
          nullable: true
        welcome_text:
          type: string
          readOnly: true
        shot_limit:
          type: integer
          readOnly: true
          nullable: true
          description: The host's limit for each guest.
        reveal_at:
          type: string
          format: date-time
          readOnly: true
          nullable: true
        requires_approval:
          type: boolean
          readOnly: true
        is_host_only:
          type: boolean
          readOnly: true
        is_camera_only:
          type: boolean
          readOnly: true
        camera_filter:
          enum:
          - none
          - vintage
          - dramatic
          - noir
          - warm
          - cool
          type: string
          x-spec-enum-id: 7b440493a2d97a27
          readOnly: true
        pin:
          type: string
          description: Always empty for a guest.
          readOnly: true
        notice_text:
          type: string
          readOnly: true
        allows_video:
          type: boolean
          readOnly: true
        allows_guest_downloads:
          type: boolean
          readOnly: true
        accepts_uploads:
          type: boolean
          readOnly: true
        is_unlocked:
          type: boolean
          readOnly: true
        is_revealed:
          type: boolean
          readOnly: true
        is_gallery_open:
          type: boolean
          description: Whether guests see other participants' published items.
          readOnly: true
        guest_access_ends_at:
          type: string
          format: date-time
          nullable: true
          description: When guests lose access to a free event. Null for an unlocked
            event.
          readOnly: true
        has_guest_access_ended:
          type: boolean
          readOnly: true
        plan_shot_limit:
          type: integer
          nullable: true
          description: The limit for participants without a subscription, which applies
            besides `shot_limit`.
          readOnly: true
        participant_limit:
          type: integer
          readOnly: true
        cohost_limit:
          type: integer
          nullable: true
          description: Null means unlimited. Always 0 for a guest, because it depends
            on the host's plan.
          readOnly: true
        membership:
          allOf:
          - $ref: '#/components/schemas/Membership'
          readOnly: true
      required:
      - accepts_uploads
      - allows_guest_downloads
      - allows_video
      - branding
      - camera_filter
      - cohost_limit
      - cover_url
      - created_at
      - date
      - guest_access_ends_at
      - has_guest_access_ended
      - id
      - is_camera_only
      - is_gallery_open
      - is_host_only
      - is_join_code_replaced
      - is_revealed
      - is_unlocked
      - join_code
      - join_url
      - membership
      - name
      - notice_text
      - participant_limit
      - pin
      - plan_shot_limit
      - requires_approval
      - reveal_at
      - shot_limit
      - time_zone
      - venue_latitude
      - venue_longitude
      - venue_name
      - welcome_text
    EventHighlight:
      type: object
      properties:
        score:
          type: integer
          maximum: 100
          minimum: 0
        category:
          enum:
          - composition
          - lighting
          - emotion
          - uniqueness
          type: string
          x-spec-enum-id: 38edec52228256f8
        reason:
          type: string
        item:
          $ref: '#/components/schemas/Item'
      required:
      - category
      - item
      - reason
      - score
    EventHighlightList:
      type: object
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/EventHighlight'
      required:
      - results
    EventItemCounts:
      type: object
      properties:
        item_count:
          type: integer
        photo_count:
          type: integer
        video_count:
          type: integer
        event_id:
          type: string
          format: uuid
        event_name:
          type: string
      required:
      - event_id
      - event_name
      - item_count
      - photo_count
      - video_count
    EventLimits:
      type: object
      properties:
        shots_per_participant:
          type: integer
          nullable: true
          description: Null means unlimited.
        participant_count:
          type: integer
        cohost_count:
          type: integer
        guest_access_days:
          type: integer
          nullable: true
          description: Null means unlimited.
          readOnly: true
      required:
      - cohost_count
      - guest_access_days
      - participant_count
      - shots_per_participant
    EventSettingsRequest:
      type: object
      properties:
        name:
          type: string
          minLength: 1
          maxLength: 120
        date:
          type: string
          format: date
          nullable: true
        time_zone:
          type: string
          minLength: 1
          description: IANA time zone name.
          maxLength: 64
        venue_name:
          type: string
          maxLength: 200
        venue_latitude:
          type: number
          format: double
          maximum: 90
          minimum: -90
          nullable: true
        venue_longitude:
          type: number
          format: double
          maximum: 180
          minimum: -180
          nullable: true
        welcome_text:
          type: string
          maxLength: 1000
        shot_limit:
          type: integer
          maximum: 50000
          minimum: 1
          nullable: true
          description: The host's limit for each guest.
        reveal_at:
          type: string
          format: date-time
          nullable: true
        requires_approval:
          type: boolean
        is_host_only:
          type: boolean
        is_camera_only:
          type: boolean
        camera_filter:
          enum:
          - none
          - vintage
          - dramatic
          - noir
          - warm
          - cool
          type: string
          x-spec-enum-id: 7b440493a2d97a27
        pin:
          oneOf:
          - type: string
            pattern: ^([0-9]{4,12})?$
            maxLength: 12
          - type: string
            maxLength: 0
        notice_text:
          type: string
          maxLength: 2000
        allows_video:
          type: boolean
        allows_guest_downloads:
          type: boolean
        accepts_uploads:
          type: boolean
      required:
      - name
    EventStatistics:
      type: object
      properties:
        item_count:
          type: integer
        photo_count:
          type: integer
        video_count:
          type: integer
        view_count:
          type: integer
        like_count:
          type: integer
        share_count:
          type: integer
        download_count:
          type: integer
          description: Single files. Archives are not counted.
        guest_count:
          type: integer
        has_analytics:
          type: boolean
          description: Whether the owner's plan includes event analytics.
      required:
      - download_count
      - guest_count
      - has_analytics
      - item_count
      - like_count
      - photo_count
      - share_count
      - video_count
      - view_count
    EventSummary:
      type: object
      description: An event in the list of those that the user hosts or joined.
      properties:
        id:
          type: string
          format: uuid
        name:
          type: string
        created_at:
          type: string
          format: date-time
        date:
          type: string
          format: date
          nullable: true
        venue_name:
          type: string
        cover_url:
          type: string
          readOnly: true
          nullable: true
        is_unlocked:
          type: boolean
        join_code:
          type: string
        role:
          enum:
          - host
          - cohost
          - guest
          type: string
          x-spec-enum-id: 9945c41566f5032a
        shot_count:
          type: integer
          description: The user's own shots.
        participant_count:
          type: integer
        item_count:
          type: integer
          nullable: true
          description: Null for a guest, because it includes items that they may not
            see.
          readOnly: true
      required:
      - cover_url
      - created_at
      - date
      - id
      - is_unlocked
      - item_count
      - join_code
      - name
      - participant_count
      - role
      - shot_count
      - venue_name
    EventTransferRequest:
      type: object
      properties:
        participant_id:
          type: string
          format: uuid
      required:
      - participant_id
    GeneratedCaption:
      type: object
      properties:
        text:
          type: string
        hashtags:
          type: array
          items:
            type: string
      required:
      - hashtags
      - text
    Grant:
      type: object
      properties:
        quantity:
          type: integer
          maximum: 120
          minimum: 1
          description: The number of months or of event credits.
        description:
          type: string
          readOnly: true
      required:
      - description
      - quantity
    GrantRequest:
      type: object
      properties:
        product:
          enum:
          - pro
          - events
          - event_credit
          type: string
          x-spec-enum-id: f606eec82fb343b7
          writeOnly: true
        quantity:
          type: integer
          maximum: 120
          minimum: 1
          description: The number of months or of event credits.
      required:
      - product
      - quantity
    Highlight:
      type: object
      properties:
        score:
          type: integer
          maximum: 100
          minimum: 0
        category:
          enum:
          - composition
          - lighting
          - emotion
          - uniqueness
          type: string
          x-spec-enum-id: 38edec52228256f8
        reason:
          type: string
        index:
          type: integer
      required:
      - category
      - index
      - reason
      - score
    HighlightList:
      type: object
      properties:
        skipped:
          type: array
          items:
            $ref: '#/components/schemas/SkippedInput'
          description: Inputs that are not readable photos.
        results:
          type: array
          items:
            $ref: '#/components/schemas/Highlight'
      required:
      - results
      - skipped
    InteractionRequest:
      type: object
      properties:
        kind:
          enum:
          - view
          - share
          type: string
          x-spec-enum-id: dabe1c74a5393bfd
      required:
      - kind
    InvitationPreview:
      type: object
      properties:
        email:
          type: string
          format: email
          description: Only the account with this address can accept.
        event_name:
          type: string
        event_date:
          type: string
          format: date
          nullable: true
        cover_url:
          type: string
          readOnly: true
          nullable: true
        host_name:
          type: string
      required:
      - cover_url
      - email
      - event_date
      - event_name
      - host_name
    InviteeRequest:
      type: object
      properties:
        email:
          type: string
          format: email
          minLength: 1
          maxLength: 254
      required:
      - email
    Item:
      type: object
      description: A photo or video. It is the same for every viewer, in responses
        and in WebSocket messages.
      properties:
        id:
          type: string
          format: uuid
        event_id:
          type: string
          format: uuid
          nullable: true
        participant_id:
          type: string
          format: uuid
          nullable: true
        uploader_name:
          type: string
          description: Empty for a personal item or an unnamed guest.
        name:
          type: string
        file_type:
          enum:
          - image
          - video
          type: string
          x-spec-enum-id: 6e852665ef9e39ff
        status:
          enum:
          - processing
          - pending
          - published
          - hidden
          - failed
          type: string
          x-spec-enum-id: e6d35d24d9b8dc2f
        failure_reason:
          enum:
          - file_damaged
          - server_error
          - null
          type: string
          x-spec-enum-id: e87af2ced08a0a58
          nullable: true
          description: Null unless `status` is `failed`.
        caption:
          type: string
        width:
          type: integer
        height:
          type: integer
        duration_seconds:
          type: number
          format: double
          nullable: true
        like_count:
          type: integer
        has_original:
          type: boolean
          description: False while only the compressed copy has arrived.
        captured_at:
          type: string
          format: date-time
        created_at:
          type: string
          format: date-time
        deleted_at:
          type: string
          format: date-time
          nullable: true
          description: Null unless the item is in the trash.
        thumbnail_url:
          type: string
          nullable: true
          description: Null until a video has been processed.
        preview_url:
          type: string
          nullable: true
          description: Mid-size image, or null until it exists.
        url:
          type: string
          nullable: true
          description: Display or playback copy, or null until it exists.
        download_url:
          type: string
      required:
      - caption
      - captured_at
      - created_at
      - deleted_at
      - download_url
      - duration_seconds
      - event_id
      - failure_reason
      - file_type
      - has_original
      - height
      - id
      - like_count
      - name
      - participant_id
      - preview_url
      - status
      - thumbnail_url
      - uploader_name
      - url
      - width
    ItemMetadata:
      type: object
      description: What only the uploader may know about an item.
      properties:
        captured_at:
          type: string
          format: date-time
          readOnly: true
          description: The upload time if the file has no capture time.
        camera_model:
          type: string
          readOnly: true
        size_bytes:
          type: integer
          readOnly: true
          description: Size of the original, or of the compressed copy without one.
        latitude:
          type: number
          format: double
          readOnly: true
          nullable: true
        longitude:
          type: number
          format: double
          readOnly: true
          nullable: true
      required:
      - camera_model
      - captured_at
      - latitude
      - longitude
      - size_bytes
    ItemPage:
      type: object
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/Item'
        next_cursor:
          type: string
          nullable: true
          description: Null on the last page.
      required:
      - next_cursor
      - results
    ItemReport:
      type: object
      properties:
        id:
          type: string
          format: uuid
        item_id:
          type: string
          format: uuid
        reporter_name:
          type: string
        reason:
          enum:
          - inappropriate
          - removal_request
          type: string
          x-spec-enum-id: 2ab717d99e8f697c
        note:
          type: string
        created_at:
          type: string
          format: date-time
      required:
      - created_at
      - id
      - item_id
      - note
      - reason
      - reporter_name
    ItemScopeRequest:
      type: object
      properties:
        event_id:
          type: string
          format: uuid
          description: Omit it to act on the account's own items.
    ItemUploadRequest:
      type: object
      properties:
        upload_id:
          type: string
          format: uuid
          description: Makes a retry return the first result.
        uploader_id:
          type: string
          format: uuid
          description: The participant or user who queued the file.
        original_sha256:
          description: Makes one original added twice give one item.
          oneOf:
          - type: string
            default: ''
            pattern: ^[0-9a-fA-F]{64}$
          - type: string
            maxLength: 0
        captured_at:
          type: string
          default: ''
          description: ISO 8601, with or without an offset. Applies if the file has
            no capture time.
          maxLength: 40
        source:
          enum:
          - camera
          - library
          type: string
          x-spec-enum-id: 65a087747af529ce
          default: library
        file:
          type: string
          format: binary
          description: A photo or video of up to 100 MB.
        is_compressed_copy:
          type: boolean
          default: false
          description: True if the original follows through tus.
      required:
      - file
    JoinPreview:
      type: object
      description: What anyone with the join code may see.
      properties:
        name:
          type: string
        date:
          type: string
          format: date
          nullable: true
        cover_url:
          type: string
          readOnly: true
          nullable: true
        branding:
          allOf:
          - $ref: '#/components/schemas/Branding'
          readOnly: true
          nullable: true
        welcome_text:
          type: string
        notice_text:
          type: string
          description: Must be accepted unless it is empty.
        requires_pin:
          type: boolean
          readOnly: true
        event:
          allOf:
          - $ref: '#/components/schemas/EventDetail'
          nullable: true
          readOnly: true
          description: Null unless the caller has joined.
      required:
      - branding
      - cover_url
      - date
      - event
      - name
      - notice_text
      - requires_pin
      - welcome_text
    JoinRequest:
      type: object
      properties:
        join_code:
          type: string
          minLength: 1
          maxLength: 256
        display_name:
          type: string
          default: ''
          maxLength: 64
        pin:
          type: string
          default: ''
          maxLength: 256
        accepts_notice:
          type: boolean
          default: false
      required:
      - join_code
    LikeRequest:
      type: object
      properties:
        is_liked:
          type: boolean
      required:
      - is_liked
    LikedItems:
      type: object
      properties:
        item_ids:
          type: array
          items:
            type: string
            format: uuid
      required:
      - item_ids
    LogoUploadRequest:
      type: object
      properties:
        file:
          type: string
          format: binary
      required:
      - file
    Membership:
      type: object
      description: The caller's own participant in an event.
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        role:
          enum:
          - host
          - cohost
          - guest
          type: string
          x-spec-enum-id: 30eeb3e633e01d0c
          readOnly: true
        is_moderator:
          type: boolean
          readOnly: true
        has_account:
          type: boolean
          readOnly: true
        display_name:
          type: string
          readOnly: true
        shot_count:
          type: integer
          readOnly: true
          description: Shots counted against the shot limit.
        shot_limit:
          type: integer
          nullable: true
          readOnly: true
        has_full_resolution_downloads:
          type: boolean
          readOnly: true
        notification_email:
          type: string
          format: email
          readOnly: true
          description: Cleared when the message is sent.
        notification_status:
          enum:
          - none
          - requested
          - due
          - sent
          type: string
          x-spec-enum-id: cb4c61cc8f4da7e7
          readOnly: true
      required:
      - display_name
      - has_account
      - has_full_resolution_downloads
      - id
      - is_moderator
      - notification_email
      - notification_status
      - role
      - shot_count
      - shot_limit
    Memory:
      type: object
      properties:
        id:
          type: string
          format: uuid
          description: The event's id. An event has one memory.
        type:
          enum:
          - anniversary
          - friendship
          - milestone
          - seasonal
          type: string
          x-spec-enum-id: df524b468ad005e6
        title:
          type: string
        description:
          type: string
        event_name:
          type: string
        date:
          type: string
          format: date
        location:
          type: string
        latitude:
          type: number
          format: double
          nullable: true
        longitude:
          type: number
          format: double
          nullable: true
        participants:
          type: array
          items:
            type: string
          description: Names of the main contributors.
        participant_count:
          type: integer
          description: The number of contributors.
        item_count:
          type: integer
        own_item_count:
          type: integer
          description: The part of `item_count` that the caller uploaded.
        thumbnail_url:
          type: string
        insight:
          type: string
        sentiment:
          enum:
          - happy
          - exciting
          - peaceful
          - nostalgic
          type: string
          x-spec-enum-id: 8422c3d03ffd0ace
      required:
      - date
      - description
      - event_name
      - id
      - insight
      - item_count
      - latitude
      - location
      - longitude
      - own_item_count
      - participant_count
      - participants
      - sentiment
      - thumbnail_url
      - title
      - type
    NewAudioCollageRequest:
      type: object
      properties:
        idempotency_key:
          type: string
          format: uuid
          description: Chosen by the client. A repeated key returns the existing collage.
        title:
          type: string
          minLength: 1
          maxLength: 100
        description:
          type: string
          maxLength: 300
        prompt:
          type: string
          description: Determines the music. Defaults to the title.
          maxLength: 300
      required:
      - idempotency_key
      - title
    NewCanvasItemRequest:
      type: object
      description: The centre of an item, in units of 1/300 of the photo's short edge.
      properties:
        type:
          enum:
          - sticker
          - text
          type: string
          x-spec-enum-id: d0e26d7b9d340536
        content:
          type: string
          minLength: 1
          maxLength: 100
        x:
          type: integer
          maximum: 30000
          minimum: 0
        y:
          type: integer
          maximum: 30000
          minimum: 0
        color:
          type: string
          minLength: 1
          pattern: ^#[0-9a-fA-F]{6}$
        font:
          enum:
          - sans
          - serif
          - script
          - handwriting
          - marker
          - condensed
          - typewriter
          - pixel
          type: string
          x-spec-enum-id: a5762d9bca9d7fda
        font_size:
          enum:
          - 12
          - 14
          - 16
          - 18
          - 20
          - 24
          - 28
          - 32
          type: integer
          x-spec-enum-id: 17cc0208e8f93261
          minimum: 0
          maximum: 32767
        is_bold:
          type: boolean
        is_italic:
          type: boolean
        is_underlined:
          type: boolean
        has_shadow:
          type: boolean
        gradient:
          enum:
          - none
          - fire
          - ocean
          - sunset
          - sky
          type: string
          x-spec-enum-id: c4fa41d27ad9250c
          description: Overrides `color`.
      required:
      - content
      - type
      - x
      - y
    NewReportRequest:
      type: object
      properties:
        reason:
          enum:
          - inappropriate
          - removal_request
          type: string
          x-spec-enum-id: 2ab717d99e8f697c
        note:
          type: string
          default: ''
          maxLength: 500
      required:
      - reason
    NotificationEmailRequest:
      type: object
      properties:
        email:
          description: Empty to cancel the request.
          oneOf:
          - type: string
            format: email
            maxLength: 254
          - type: string
            maxLength: 0
      required:
      - email
    Overlay:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        kind:
          enum:
          - frame
          - sticker
          type: string
          x-spec-enum-id: e29db7811d73f990
          readOnly: true
        name:
          type: string
          readOnly: true
        image_url:
          type: string
          readOnly: true
      required:
      - id
      - image_url
      - kind
      - name
    OverlayUploadRequest:
      type: object
      properties:
        kind:
          enum:
          - frame
          - sticker
          type: string
          x-spec-enum-id: 8be54f04410d7d09
        name:
          type: string
          minLength: 1
          maxLength: 40
        file:
          type: string
          format: binary
      required:
      - file
      - kind
      - name
    Participant:
      type: object
      description: An entry of the participant list. Only hosts and co-hosts receive
        the optional fields.
      properties:
        id:
          type: string
          format: uuid
        display_name:
          type: string
        role:
          enum:
          - host
          - cohost
          - guest
          type: string
          x-spec-enum-id: 9945c41566f5032a
        shot_count:
          type: integer
        joined_at:
          type: string
          format: date-time
        has_account:
          type: boolean
        is_removed:
          type: boolean
        is_awaiting_notification:
          type: boolean
      required:
      - display_name
      - id
      - role
    PasswordResetRequest:
      type: object
      properties:
        token:
          type: string
          minLength: 1
          maxLength: 256
        password:
          type: string
          minLength: 6
          maxLength: 256
      required:
      - password
      - token
    PatchedEventSettingsRequest:
      type: object
      properties:
        name:
          type: string
          minLength: 1
          maxLength: 120
        date:
          type: string
          format: date
          nullable: true
        time_zone:
          type: string
          minLength: 1
          description: IANA time zone name.
          maxLength: 64
        venue_name:
          type: string
          maxLength: 200
        venue_latitude:
          type: number
          format: double
          maximum: 90
          minimum: -90
          nullable: true
        venue_longitude:
          type: number
          format: double
          maximum: 180
          minimum: -180
          nullable: true
        welcome_text:
          type: string
          maxLength: 1000
        shot_limit:
          type: integer
          maximum: 50000
          minimum: 1
          nullable: true
          description: The host's limit for each guest.
        reveal_at:
          type: string
          format: date-time
          nullable: true
        requires_approval:
          type: boolean
        is_host_only:
          type: boolean
        is_camera_only:
          type: boolean
        camera_filter:
          enum:
          - none
          - vintage
          - dramatic
          - noir
          - warm
          - cool
          type: string
          x-spec-enum-id: 7b440493a2d97a27
        pin:
          oneOf:
          - type: string
            pattern: ^([0-9]{4,12})?$
            maxLength: 12
          - type: string
            maxLength: 0
        notice_text:
          type: string
          maxLength: 2000
        allows_video:
          type: boolean
        allows_guest_downloads:
          type: boolean
        accepts_uploads:
          type: boolean
    PatchedItemUpdateRequest:
      type: object
      properties:
        status:
          enum:
          - pending
          - published
          - hidden
          type: string
          x-spec-enum-id: 669d332f66aab7cb
          description: Only a host or co-host may set it.
        caption:
          type: string
          description: Only the uploader may set it.
          maxLength: 500
    PatchedSlideshowSettingsRequest:
      type: object
      properties:
        shows_qr_code:
          type: boolean
    PatchedUserSettingsRequest:
      type: object
      properties:
        username:
          type: string
          maxLength: 50
        bio:
          type: string
          maxLength: 1000
        push_notifications:
          type: boolean
        auto_save_captures:
          type: boolean
        high_quality_mode:
          type: boolean
        default_camera:
          enum:
          - back
          - front
          type: string
          x-spec-enum-id: e2c1b44696d1bf32
        photo_quality:
          enum:
          - standard
          - high
          - ultra
          type: string
          x-spec-enum-id: 2c69ca5500d60d59
    PaymentHistory:
      type: object
      properties:
        awaiting_transfers:
          type: array
          items:
            $ref: '#/components/schemas/Checkout'
        receipts:
          type: array
          items:
            $ref: '#/components/schemas/Checkout'
      required:
      - awaiting_transfers
      - receipts
    PhotoConversionRequest:
      type: object
      properties:
        file:
          type: string
          format: binary
      required:
      - file
    PhotoStory:
      type: object
      properties:
        skipped:
          type: array
          items:
            $ref: '#/components/schemas/SkippedInput'
          description: Inputs that are not readable photos.
        title:
          type: string
        narrative:
          type: string
          description: Paragraphs are separated by a blank line.
        indexes:
          type: array
          items:
            type: integer
          description: In the order of the narrative.
      required:
      - indexes
      - narrative
      - skipped
      - title
    PhotoTip:
      type: object
      properties:
        topic:
          enum:
          - blurred
          - dark
          - overexposed
          - focus
          - exposure
          - contrast
          - color
          - tilt
          - framing
          - faces
          type: string
          x-spec-enum-id: dc8baeceba269a7f
        title:
          type: string
        advice:
          type: string
        is_problem:
          type: boolean
      required:
      - advice
      - is_problem
      - title
      - topic
    PhotoTipList:
      type: object
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/PhotoTip'
      required:
      - results
    PinBypassLink:
      type: object
      properties:
        url:
          type: string
      required:
      - url
    Plan:
      type: object
      properties:
        tier:
          enum:
          - guest
          - pro
          - events
          type: string
          x-spec-enum-id: a641d1248b2aa42e
        monthly_price_pence:
          type: integer
        storage_bytes:
          type: integer
        monthly_event_credits:
          type: integer
          nullable: true
          description: Null means unlimited.
        lens_count:
          type: integer
        enhancement_count:
          type: integer
          nullable: true
          description: Null means unlimited.
        features:
          type: array
          items:
            enum:
            - unlimited_shots
            - full_resolution_downloads
            - premium_lenses
            - editor
            - timeline_playback
            - canvas
            - memories
            - audio_collages
            - branding
            - sponsored_overlays
            - unlimited_cohosts
            - api_keys
            - csv_export
            - event_analytics
            type: string
            x-spec-enum-id: f51ace0048fcaf89
      required:
      - enhancement_count
      - features
      - lens_count
      - monthly_event_credits
      - monthly_price_pence
      - storage_bytes
      - tier
    PortalSession:
      type: object
      properties:
        url:
          type: string
      required:
      - url
    PriceList:
      type: object
      properties:
        plans:
          type: array
          items:
            $ref: '#/components/schemas/Plan'
          description: In ascending order of tier.
        event_credit_price_pence:
          type: integer
        free_event:
          $ref: '#/components/schemas/EventLimits'
        unlocked_event:
          $ref: '#/components/schemas/EventLimits'
        watermarked_edge_pixels:
          type: integer
      required:
      - event_credit_price_pence
      - free_event
      - plans
      - unlocked_event
      - watermarked_edge_pixels
    PrivateLink:
      type: object
      properties:
        url:
          type: string
      required:
      - url
    PrivateLinkTokenRequest:
      type: object
      properties:
        token:
          type: string
          minLength: 1
          description: '`token` from the link''s fragment.'
          maxLength: 256
      required:
      - token
    PurchaseRequest:
      type: object
      description: Exactly one of the fields is required.
      properties:
        plan:
          enum:
          - pro
          - events
          - event_credit
          type: string
          x-spec-enum-id: f606eec82fb343b7
          description: One month of a tier, or one event credit to spend later.
        event_id:
          type: string
          format: uuid
          description: An event of the caller's to unlock.
    RecoveryEmailRequest:
      type: object
      properties:
        email:
          type: string
          format: email
          minLength: 1
          maxLength: 254
      required:
      - email
    ReviewCounts:
      type: object
      properties:
        pending:
          type: integer
        published:
          type: integer
        hidden:
          type: integer
        reported:
          type: integer
        deleted:
          type: integer
      required:
      - deleted
      - hidden
      - pending
      - published
      - reported
    RouteWebVitals:
      type: object
      properties:
        load_count:
          type: integer
        lcp_p75:
          type: number
          format: double
          nullable: true
        inp_p75:
          type: number
          format: double
          nullable: true
        cls_p75:
          type: number
          format: double
          nullable: true
        fcp_p75:
          type: number
          format: double
          nullable: true
        ttfb_p75:
          type: number
          format: double
          nullable: true
        route:
          type: string
      required:
      - cls_p75
      - fcp_p75
      - inp_p75
      - lcp_p75
      - load_count
      - route
      - ttfb_p75
    Session:
      type: object
      properties:
        user:
          allOf:
          - $ref: '#/components/schemas/User'
          nullable: true
      required:
      - user
    ShareLink:
      type: object
      properties:
        url:
          type: string
      required:
      - url
    SharedItem:
      type: object
      description: 'An item as a share link''s visitor sees it: the display copy,
        without camera, location or stored path.'
      properties:
        file_type:
          enum:
          - image
          - video
          type: string
          x-spec-enum-id: 6e852665ef9e39ff
        caption:
          type: string
        width:
          type: integer
        height:
          type: integer
        uploader_name:
          type: string
          readOnly: true
        url:
          type: string
          readOnly: true
        preview_url:
          type: string
          readOnly: true
        download_url:
          type: string
          nullable: true
          description: Null if the event's guests could not download the item without
            a watermark.
          readOnly: true
        branding:
          allOf:
          - $ref: '#/components/schemas/Branding'
          nullable: true
      required:
      - branding
      - caption
      - download_url
      - file_type
      - height
      - preview_url
      - uploader_name
      - url
      - width
    SignInRequest:
      type: object
      properties:
        email:
          type: string
          format: email
          minLength: 1
          maxLength: 254
        password:
          type: string
          minLength: 1
          maxLength: 256
      required:
      - email
      - password
    SignUpRequest:
      type: object
      properties:
        email:
          type: string
          format: email
          minLength: 1
          maxLength: 254
        redirect_to:
          type: string
          minLength: 1
          description: Local path to open after confirmation.
          maxLength: 250
        password:
          type: string
          minLength: 6
          maxLength: 256
      required:
      - email
      - password
    SiteStatistics:
      type: object
      properties:
        photo_count:
          type: integer
        event_count:
          type: integer
        user_count:
          type: integer
          description: Confirmed accounts, and guests who have no account.
      required:
      - event_count
      - photo_count
      - user_count
    SkippedInput:
      type: object
      properties:
        index:
          type: integer
        name:
          type: string
        message:
          type: string
      required:
      - index
      - message
      - name
    Slideshow:
      type: object
      description: What the holder of a slideshow link may know about its event.
      properties:
        event_name:
          type: string
        reveal_at:
          type: string
          format: date-time
          nullable: true
        is_revealed:
          type: boolean
        server_time:
          type: string
          format: date-time
          readOnly: true
          description: Corrects the countdown on a device with a wrong clock.
        cover_url:
          type: string
          nullable: true
          readOnly: true
        branding:
          allOf:
          - $ref: '#/components/schemas/Branding'
          readOnly: true
          nullable: true
        join_code:
          type: string
          nullable: true
          readOnly: true
          description: Null unless the host turned the QR code on.
        join_url:
          type: string
          nullable: true
          readOnly: true
          description: Null unless the host turned the QR code on.
        has_playlist:
          type: boolean
          readOnly: true
        item_ids:
          type: array
          items:
            type: string
            format: uuid
          readOnly: true
          description: In playing order.
      required:
      - branding
      - cover_url
      - event_name
      - has_playlist
      - is_revealed
      - item_ids
      - join_code
      - join_url
      - reveal_at
      - server_time
    SlideshowItem:
      type: object
      description: An item whose media URLs are revoked with the slideshow link.
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        file_type:
          enum:
          - image
          - video
          type: string
          x-spec-enum-id: 34bdef6543e74c4d
          readOnly: true
        uploader_name:
          type: string
          readOnly: true
        caption:
          type: string
          readOnly: true
        width:
          type: integer
          readOnly: true
          description: In pixels, after rotation.
        height:
          type: integer
          readOnly: true
          description: In pixels, after rotation.
        duration_seconds:
          type: number
          format: double
          readOnly: true
          nullable: true
        thumbnail_url:
          type: string
          nullable: true
          readOnly: true
        preview_url:
          type: string
          nullable: true
          readOnly: true
          description: Mid-size image, or a video's poster.
        url:
          type: string
          readOnly: true
          description: Display or playback copy.
      required:
      - caption
      - duration_seconds
      - file_type
      - height
      - id
      - preview_url
      - thumbnail_url
      - uploader_name
      - url
      - width
    SlideshowLink:
      type: object
      properties:
        url:
          type: string
          readOnly: true
        token:
          type: string
          readOnly: true
        shows_qr_code:
          type: boolean
          readOnly: true
          description: Whether viewers receive the event's join code.
        playlist_item_ids:
          type: array
          items:
            type: string
            format: uuid
          readOnly: true
          description: Items to play in order. Empty to play every item.
      required:
      - playlist_item_ids
      - shows_qr_code
      - token
      - url
    SlideshowLinkStatus:
      type: object
      properties:
        link:
          allOf:
          - $ref: '#/components/schemas/SlideshowLink'
          nullable: true
      required:
      - link
    SlideshowPlaylistRequest:
      type: object
      properties:
        item_ids:
          type: array
          items:
            type: string
            format: uuid
          description: Empty to clear the playlist.
          maxItems: 500
      required:
      - item_ids
    SmartAlbum:
      type: object
      properties:
        type:
          enum:
          - people
          - moment
          - theme
          type: string
          x-spec-enum-id: dc8b25c22bb1d255
        name:
          type: string
        description:
          type: string
        indexes:
          type: array
          items:
            type: integer
      required:
      - description
      - indexes
      - name
      - type
    SmartAlbumList:
      type: object
      properties:
        skipped:
          type: array
          items:
            $ref: '#/components/schemas/SkippedInput'
          description: Inputs that are not readable photos.
        results:
          type: array
          items:
            $ref: '#/components/schemas/SmartAlbum'
      required:
      - results
      - skipped
    SubscriptionCancellationRequest:
      type: object
      properties:
        is_cancelled:
          type: boolean
      required:
      - is_cancelled
    SubscriptionStatus:
      type: object
      properties:
        subscribed:
          type: boolean
        subscription_tier:
          enum:
          - guest
          - pro
          - events
          type: string
          x-spec-enum-id: a641d1248b2aa42e
        subscription_end:
          type: string
          format: date-time
          nullable: true
        is_cancelled:
          type: boolean
          description: The tier still applies until `subscription_end`.
        can_renew:
          type: boolean
        renewal_opens_at:
          type: string
          format: date-time
          nullable: true
        remaining_event_credit_count:
          type: integer
          nullable: true
          description: Null means unlimited.
        extra_event_credit_count:
          type: integer
          description: The remaining event credits that never expire.
        remaining_enhancement_count:
          type: integer
          nullable: true
          description: Null means unlimited.
        support_level:
          enum:
          - standard
          - priority
          - dedicated
          type: string
          x-spec-enum-id: ba993cf30747a66d
        features:
          type: array
          items:
            enum:
            - unlimited_shots
            - full_resolution_downloads
            - premium_lenses
            - editor
            - timeline_playback
            - canvas
            - memories
            - audio_collages
            - branding
            - sponsored_overlays
            - unlimited_cohosts
            - api_keys
            - csv_export
            - event_analytics
            type: string
            x-spec-enum-id: f51ace0048fcaf89
      required:
      - can_renew
      - extra_event_credit_count
      - features
      - is_cancelled
      - remaining_enhancement_count
      - remaining_event_credit_count
      - renewal_opens_at
      - subscribed
      - subscription_end
      - subscription_tier
      - support_level
    SupportMessageRequest:
      type: object
      properties:
        subject:
          type: string
          minLength: 1
          maxLength: 150
        message:
          type: string
          minLength: 1
          maxLength: 5000
      required:
      - message
      - subject
    Timeline:
      type: object
      properties:
        items:
          type: array
          items:
            $ref: '#/components/schemas/TimelineItem'
        total_count:
          type: integer
          description: Exceeds the length of `items` if they are a sample.
      required:
      - items
      - total_count
    TimelineItem:
      type: object
      description: The fields of an item that playback needs.
      properties:
        id:
          type: string
          format: uuid
        event_id:
          type: string
          format: uuid
          nullable: true
        name:
          type: string
        file_type:
          enum:
          - image
          - video
          type: string
          x-spec-enum-id: 6e852665ef9e39ff
        uploader_name:
          type: string
          description: Empty for a personal item or an unnamed guest.
        caption:
          type: string
        duration_seconds:
          type: number
          format: double
          nullable: true
        captured_at:
          type: string
          format: date-time
        thumbnail_url:
          type: string
          nullable: true
        preview_url:
          type: string
          nullable: true
          description: A video's poster. Null for a photo.
        url:
          type: string
          description: Display or playback copy.
      required:
      - caption
      - captured_at
      - duration_seconds
      - event_id
      - file_type
      - id
      - name
      - preview_url
      - thumbnail_url
      - uploader_name
      - url
    TrashedEvent:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        name:
          type: string
          readOnly: true
        purge_at:
          type: string
          format: date-time
          readOnly: true
      required:
      - id
      - name
      - purge_at
    UncaughtErrorRequest:
      type: object
      properties:
        path:
          type: string
          minLength: 1
          description: Only a known first segment is stored.
          maxLength: 500
        message:
          type: string
          minLength: 1
          maxLength: 500
        stack:
          type: string
          default: ''
          maxLength: 4000
      required:
      - message
      - path
    UploadBucket:
      type: object
      properties:
        starts_at:
          type: string
          format: date-time
        item_count:
          type: integer
      required:
      - item_count
      - starts_at
    UsageSummary:
      type: object
      properties:
        month_item_count:
          type: integer
          description: Items added in the current calendar month.
        event_item_count:
          type: integer
        personal_item_count:
          type: integer
        last_upload_at:
          type: string
          format: date-time
          nullable: true
      required:
      - event_item_count
      - last_upload_at
      - month_item_count
      - personal_item_count
    User:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        email:
          type: string
          format: email
          readOnly: true
          description: Lower case.
        email_confirmed_at:
          type: string
          format: date-time
          readOnly: true
          nullable: true
        created_at:
          type: string
          format: date-time
          readOnly: true
        display_name:
          type: string
          readOnly: true
        is_admin:
          type: boolean
          readOnly: true
        username:
          type: string
          readOnly: true
        bio:
          type: string
          readOnly: true
        push_notifications:
          type: boolean
          readOnly: true
        auto_save_captures:
          type: boolean
          readOnly: true
        high_quality_mode:
          type: boolean
          readOnly: true
        default_camera:
          enum:
          - back
          - front
          type: string
          x-spec-enum-id: e2c1b44696d1bf32
          readOnly: true
        photo_quality:
          enum:
          - standard
          - high
          - ultra
          type: string
          x-spec-enum-id: 2c69ca5500d60d59
          readOnly: true
      required:
      - auto_save_captures
      - bio
      - created_at
      - default_camera
      - display_name
      - email
      - email_confirmed_at
      - high_quality_mode
      - id
      - is_admin
      - photo_quality
      - push_notifications
      - username
    VerificationRequest:
      type: object
      properties:
        session_id:
          type: string
          format: uuid
      required:
      - session_id
    VisitRequest:
      type: object
      properties:
        duration_seconds:
          type: integer
          minimum: 1
          description: A value over 1,800 is counted as 1,800.
      required:
      - duration_seconds
    WebVitalPercentiles:
      type: object
      properties:
        load_count:
          type: integer
        lcp_p75:
          type: number
          format: double
          nullable: true
        inp_p75:
          type: number
          format: double
          nullable: true
        cls_p75:
          type: number
          format: double
          nullable: true
        fcp_p75:
          type: number
          format: double
          nullable: true
        ttfb_p75:
          type: number
          format: double
          nullable: true
      required:
      - cls_p75
      - fcp_p75
      - inp_p75
      - lcp_p75
      - load_count
      - ttfb_p75
    WebVitalsRequest:
      type: object
      properties:
        path:
          type: string
          minLength: 1
          description: Only a known first segment is stored.
          maxLength: 500
        lcp:
          type: number
          format: double
          maximum: 600000
          minimum: 0
        inp:
          type: number
          format: double
          maximum: 600000
          minimum: 0
        cls:
          type: number
          format: double
          maximum: 600000
          minimum: 0
        fcp:
          type: number
          format: double
          maximum: 600000
          minimum: 0
        ttfb:
          type: number
          format: double
          maximum: 600000
          minimum: 0
      required:
      - path
    WebVitalsSummary:
      type: object
      properties:
        overall:
          $ref: '#/components/schemas/WebVitalPercentiles'
        routes:
          type: array
          items:
            $ref: '#/components/schemas/RouteWebVitals'
      required:
      - overall
      - routes
    ErrorBody:
      type: object
      properties:
        code:
          type: string
          description: Stable identifier of the cause.
        message:
          type: string
          description: Text to show to the user.
        fields:
          type: object
          additionalProperties:
            type: string
          description: Message for each invalid field. Present when `code` is `invalid`.
      required:
      - code
      - message
  securitySchemes:
    apiKey:
      type: http
      scheme: bearer
    cookieAuth:
      type: apiKey
      in: cookie
      name: sessionid
  responses:
    Error:
      description: The request was refused or failed.
      content:
        application/json:
          schema:
            $ref: '#/components/schemas/ErrorBody'
