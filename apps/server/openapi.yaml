openapi: 3.0.3
info:
  title: Playbow API
  version: 1.1.0
paths:
  /account:
    delete:
      operationId: account_destroy
      tags:
      - account
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /account/export:
    get:
      operationId: account_export_retrieve
      tags:
      - account
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                type: object
                additionalProperties: {}
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /account/export/archive:
    get:
      operationId: account_export_archive_retrieve
      tags:
      - account
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/zip:
              schema:
                type: string
                format: binary
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /auth/apple:
    post:
      operationId: auth_apple_create
      tags:
      - auth
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/AppleSignInRequest'
        required: true
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/TokenPair'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /auth/apple/events:
    post:
      operationId: auth_apple_events_create
      tags:
      - auth
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/AppleEventRequest'
        required: true
      responses:
        '200':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /auth/email/start:
    post:
      operationId: auth_email_start_create
      tags:
      - auth
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/EmailStartRequest'
        required: true
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /auth/email/verify:
    post:
      operationId: auth_email_verify_create
      tags:
      - auth
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/EmailVerifyRequest'
        required: true
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/TokenPair'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /auth/logout:
    post:
      operationId: auth_logout_create
      tags:
      - auth
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/RefreshTokenRequest'
        required: true
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /auth/refresh:
    post:
      operationId: auth_refresh_create
      tags:
      - auth
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/RefreshTokenRequest'
        required: true
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/TokenPair'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /blocks:
    get:
      operationId: blocks_list
      parameters:
      - name: cursor
        required: false
        in: query
        description: The pagination cursor value.
        schema:
          type: string
      tags:
      - blocks
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PaginatedBlockList'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    post:
      operationId: blocks_create
      tags:
      - blocks
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/BlockInputRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Block'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /blocks/{id}:
    delete:
      operationId: blocks_destroy
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - blocks
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /deck:
    get:
      operationId: deck_retrieve
      parameters:
      - in: query
        name: selectedDogId
        schema:
          type: string
          format: uuid
      - in: query
        name: sessionId
        schema:
          type: string
          format: uuid
      tags:
      - deck
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Deck'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /dogs:
    post:
      operationId: dogs_create
      tags:
      - dogs
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/DogRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Dog'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /dogs/{id}:
    get:
      operationId: dogs_retrieve
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      - in: query
        name: selectedDogId
        schema:
          type: string
          format: uuid
      tags:
      - dogs
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/DogProfile'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    patch:
      operationId: dogs_partial_update
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - dogs
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/PatchedDogRequest'
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Dog'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    delete:
      operationId: dogs_destroy
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - dogs
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /dogs/{id}/quiz:
    put:
      operationId: dogs_quiz_update
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - dogs
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/QuizAnswersRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/QuizResult'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /email-contacts:
    get:
      operationId: email_contacts_list
      parameters:
      - name: cursor
        required: false
        in: query
        description: The pagination cursor value.
        schema:
          type: string
      tags:
      - email-contacts
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PaginatedEmailContactList'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    post:
      operationId: email_contacts_create
      tags:
      - email-contacts
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/EmailContactRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/EmailContact'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /email-contacts/{id}:
    delete:
      operationId: email_contacts_destroy
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - email-contacts
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /friends:
    get:
      operationId: friends_list
      parameters:
      - name: cursor
        required: false
        in: query
        description: The pagination cursor value.
        schema:
          type: string
      tags:
      - friends
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PaginatedFriendList'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /friends/{id}/match:
    post:
      operationId: friends_match_create
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - friends
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/DirectMatchRequest'
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Match'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /group-sessions:
    post:
      operationId: group_sessions_create
      tags:
      - group-sessions
      security:
      - bearerAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/GroupSession'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /group-sessions/{id}/end:
    post:
      operationId: group_sessions_end_create
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - group-sessions
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /group-sessions/current:
    get:
      operationId: group_sessions_current_retrieve
      tags:
      - group-sessions
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/GroupSession'
          description: ''
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /group-sessions/join:
    post:
      operationId: group_sessions_join_create
      tags:
      - group-sessions
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/GroupJoinRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/GroupSession'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /health:
    get:
      operationId: health_retrieve
      tags:
      - health
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Health'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /health/scheduler:
    get:
      operationId: health_scheduler_retrieve
      tags:
      - health
      responses:
        '200':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /invite-links/{token}:
    get:
      operationId: invite_links_retrieve
      parameters:
      - in: path
        name: token
        schema:
          type: string
        required: true
      tags:
      - invite-links
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Invite'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /invite-links/{token}/accept:
    post:
      operationId: invite_links_accept_create
      parameters:
      - in: path
        name: token
        schema:
          type: string
        required: true
      tags:
      - invite-links
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/DirectMatchRequest'
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Match'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /live-sessions:
    get:
      operationId: live_sessions_retrieve
      parameters:
      - in: query
        name: includePlanned
        schema:
          type: boolean
          default: false
      tags:
      - live-sessions
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/LiveSessionList'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    post:
      operationId: live_sessions_create
      tags:
      - live-sessions
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/LiveSessionInputRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/LiveSession'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /live-sessions/{id}:
    get:
      operationId: live_session_retrieve
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - live-sessions
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/LiveSession'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    delete:
      operationId: live_sessions_destroy
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - live-sessions
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /matches:
    get:
      operationId: matches_list
      parameters:
      - name: cursor
        required: false
        in: query
        description: The pagination cursor value.
        schema:
          type: string
      tags:
      - matches
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PaginatedMatchList'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /matches/{id}:
    get:
      operationId: matches_retrieve
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - matches
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Match'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /matches/{id}/leave:
    post:
      operationId: matches_leave_create
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - matches
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /matches/{id}/messages:
    get:
      operationId: matches_messages_list
      parameters:
      - in: query
        name: beforeSequence
        schema:
          type: integer
          minimum: 1
      - name: cursor
        required: false
        in: query
        description: The pagination cursor value.
        schema:
          type: string
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - matches
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PaginatedMessageList'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /matches/{id}/mute:
    put:
      operationId: matches_mute_update
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - matches
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    delete:
      operationId: matches_mute_destroy
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - matches
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /matches/{id}/past-meetups:
    get:
      operationId: matches_past_meetups_list
      parameters:
      - name: cursor
        required: false
        in: query
        description: The pagination cursor value.
        schema:
          type: string
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - matches
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PaginatedMeetupList'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /matches/{id}/read:
    post:
      operationId: matches_read_create
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - matches
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/MessageReadRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /matches/{id}/seen:
    post:
      operationId: matches_seen_create
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - matches
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /matches/summary:
    get:
      operationId: matches_summary_retrieve
      tags:
      - matches
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/MatchSummary'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /me:
    get:
      operationId: me_retrieve
      tags:
      - me
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Profile'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    patch:
      operationId: me_partial_update
      tags:
      - me
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/PatchedProfileRequest'
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Profile'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /me/filter:
    get:
      operationId: me_filter_retrieve
      tags:
      - me
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Filter'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    put:
      operationId: me_filter_update
      tags:
      - me
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/FilterRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Filter'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /me/invite-link:
    get:
      operationId: me_invite_link_retrieve
      tags:
      - me
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/InviteLink'
          description: ''
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    post:
      operationId: me_invite_link_create
      tags:
      - me
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/InviteLink'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    delete:
      operationId: me_invite_link_destroy
      tags:
      - me
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /me/location:
    get:
      operationId: me_location_retrieve
      tags:
      - me
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Coordinates'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    put:
      operationId: me_location_update
      tags:
      - me
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/CoordinatesRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    delete:
      operationId: me_location_destroy
      tags:
      - me
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /me/new-dog-subscription:
    put:
      operationId: me_new_dog_subscription_update
      tags:
      - me
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    delete:
      operationId: me_new_dog_subscription_destroy
      tags:
      - me
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /me/notification-settings:
    get:
      operationId: me_notification_settings_retrieve
      tags:
      - me
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/NotificationSettings'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    patch:
      operationId: me_notification_settings_partial_update
      tags:
      - me
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/PatchedNotificationSettingsRequest'
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/NotificationSettings'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /media:
    post:
      operationId: media_create
      tags:
      - media
      requestBody:
        content:
          multipart/form-data:
            schema:
              $ref: '#/components/schemas/PhotoUploadRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Photo'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /meetups:
    get:
      operationId: meetups_list
      parameters:
      - name: cursor
        required: false
        in: query
        description: The pagination cursor value.
        schema:
          type: string
      tags:
      - meetups
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PaginatedMeetupList'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    post:
      operationId: meetups_create
      tags:
      - meetups
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/MeetupInputRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Meetup'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /meetups/{id}:
    get:
      operationId: meetups_retrieve
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - meetups
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Meetup'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /meetups/{id}/accept:
    post:
      operationId: meetups_accept_create
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - meetups
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Meetup'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /meetups/{id}/cancel:
    post:
      operationId: meetups_cancel_create
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - meetups
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Meetup'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /meetups/{id}/check-ins:
    post:
      operationId: meetups_check_ins_create
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - meetups
      security:
      - bearerAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/CheckIn'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /meetups/{id}/decline:
    post:
      operationId: meetups_decline_create
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - meetups
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Meetup'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /meetups/{id}/departure-timer:
    post:
      operationId: meetups_departure_timer_create
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - meetups
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/DepartureTimerStartRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Meetup'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    put:
      operationId: meetups_departure_timer_update
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - meetups
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/DepartureTimerExtensionRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Meetup'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /meetups/{id}/help:
    post:
      operationId: meetups_help_create
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - meetups
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Meetup'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /meetups/{id}/safe:
    post:
      operationId: meetups_safe_create
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - meetups
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/SafetyConfirmationRequest'
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Meetup'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /meetups/{id}/share-link:
    post:
      operationId: meetups_share_link_create
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - meetups
      security:
      - bearerAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/ShareLink'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    delete:
      operationId: meetups_share_link_destroy
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - meetups
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /notifications:
    get:
      operationId: notifications_list
      parameters:
      - name: cursor
        required: false
        in: query
        description: The pagination cursor value.
        schema:
          type: string
      tags:
      - notifications
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PaginatedListedNotificationList'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /notifications/read:
    post:
      operationId: notifications_read_create
      tags:
      - notifications
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/NotificationReadRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /notifications/summary:
    get:
      operationId: notifications_summary_retrieve
      tags:
      - notifications
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/NotificationSummary'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /parks:
    get:
      operationId: parks_retrieve
      tags:
      - parks
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/ParkList'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /past-matches:
    get:
      operationId: past_matches_list
      parameters:
      - name: cursor
        required: false
        in: query
        description: The pagination cursor value.
        schema:
          type: string
      tags:
      - past-matches
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PaginatedPastMatchList'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /push-tokens:
    post:
      operationId: push_tokens_create
      tags:
      - push-tokens
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/PushTokenRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /quiz:
    get:
      operationId: quiz_retrieve
      tags:
      - quiz
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Quiz'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /reports:
    post:
      operationId: reports_create
      tags:
      - reports
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/ReportInputRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Report'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /reports/{id}:
    patch:
      operationId: reports_partial_update
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - reports
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/PatchedReportDetailsRequest'
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Report'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /safety-contacts:
    get:
      operationId: safety_contacts_list
      parameters:
      - name: cursor
        required: false
        in: query
        description: The pagination cursor value.
        schema:
          type: string
      tags:
      - safety-contacts
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PaginatedOwnerSummaryList'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
    post:
      operationId: safety_contacts_create
      tags:
      - safety-contacts
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/SafetyContactInputRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '201':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/OwnerSummary'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /safety-contacts/{id}:
    delete:
      operationId: safety_contacts_destroy
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - safety-contacts
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /safety-contacts/candidates:
    get:
      operationId: safety_contacts_candidates_list
      parameters:
      - name: cursor
        required: false
        in: query
        description: The pagination cursor value.
        schema:
          type: string
      tags:
      - safety-contacts
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PaginatedOwnerSummaryList'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /swipes:
    post:
      operationId: swipes_create
      tags:
      - swipes
      requestBody:
        content:
          application/json:
            schema:
              $ref: '#/components/schemas/SwipeRequest'
        required: true
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/SwipeResult'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /watched-owners:
    get:
      operationId: watched_owners_list
      parameters:
      - name: cursor
        required: false
        in: query
        description: The pagination cursor value.
        schema:
          type: string
      tags:
      - watched-owners
      security:
      - bearerAuth: []
      responses:
        '200':
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/PaginatedOwnerSummaryList'
          description: ''
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
  /watched-owners/{id}:
    delete:
      operationId: watched_owners_destroy
      parameters:
      - in: path
        name: id
        schema:
          type: string
          format: uuid
        required: true
      tags:
      - watched-owners
      security:
      - bearerAuth: []
      responses:
        '204':
          description: No response body
        default:
          description: The request was refused or failed.
          content:
            application/json:
              schema:
                $ref: '#/components/schemas/Error'
components:
  schemas:
    AppleEventRequest:
      type: object
      properties:
        payload:
          type: string
          minLength: 1
      required:
      - payload
    AppleSignInRequest:
      type: object
      properties:
        identityToken:
          type: string
          minLength: 1
        nonce:
          type: string
          minLength: 1
        authorizationCode:
          type: string
          minLength: 1
      required:
      - authorizationCode
      - identityToken
      - nonce
    AttendeeSafety:
      type: object
      properties:
        owner:
          $ref: '#/components/schemas/OwnerSummary'
        state:
          enum:
          - not_checked_in
          - arrived
          - safe
          - help_requested
          - departure_missed
          - check_in_missed
          type: string
          x-spec-enum-id: b934f0ff4d93a115
        updatedAt:
          type: string
          format: date-time
          nullable: true
        hasOpenAlert:
          type: boolean
        alert:
          allOf:
          - $ref: '#/components/schemas/SafetyAlert'
          nullable: true
        checkInDueAt:
          type: string
          format: date-time
          nullable: true
        departureDueAt:
          type: string
          format: date-time
          nullable: true
      required:
      - alert
      - checkInDueAt
      - departureDueAt
      - hasOpenAlert
      - owner
      - state
      - updatedAt
    Block:
      type: object
      properties:
        blockedId:
          type: string
          format: uuid
        name:
          type: string
          readOnly: true
        isUnmatched:
          type: boolean
          description: Whether an unmatch keeps the two from matching after an unblock.
        createdAt:
          type: string
          format: date-time
      required:
      - blockedId
      - createdAt
      - isUnmatched
      - name
    BlockInputRequest:
      type: object
      properties:
        blockedId:
          type: string
          format: uuid
      required:
      - blockedId
    CheckIn:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        meetupId:
          type: string
          format: uuid
          readOnly: true
        userId:
          type: string
          format: uuid
          readOnly: true
        kind:
          enum:
          - arrived
          - missed
          type: string
          x-spec-enum-id: d3c57cbbb32119fd
        at:
          type: string
          format: date-time
      required:
      - at
      - id
      - kind
      - meetupId
      - userId
    ContactStatus:
      type: object
      properties:
        name:
          type: string
        isAlerted:
          type: boolean
          description: Whether the open alert was sent to them.
        isUnreachable:
          type: boolean
          description: Whether their address refuses email.
      required:
      - isAlerted
      - isUnreachable
      - name
    Coordinates:
      type: object
      properties:
        lat:
          type: number
          format: double
          maximum: 90
          minimum: -90
        lng:
          type: number
          format: double
          maximum: 180
          minimum: -180
      required:
      - lat
      - lng
    CoordinatesRequest:
      type: object
      properties:
        lat:
          type: number
          format: double
          maximum: 90
          minimum: -90
        lng:
          type: number
          format: double
          maximum: 180
          minimum: -180
      required:
      - lat
      - lng
    Deck:
      type: object
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/DeckCard'
        emptyReason:
          allOf:
          - $ref: '#/components/schemas/EmptyReason'
          nullable: true
      required:
      - emptyReason
      - results
    DeckCard:
      type: object
      properties:
        dogId:
          type: string
          format: uuid
        name:
          type: string
          maxLength: 30
        photoUrl:
          type: string
        thumbnailUrl:
          type: string
          readOnly: true
        size:
          enum:
          - small
          - medium
          - large
          - null
          type: string
          x-spec-enum-id: fc68282295492d17
          nullable: true
        playStyles:
          type: array
          items:
            enum:
            - gentle
            - rough_and_tumble
            - shy
            - needs_space
            - on_leash_only
            - good_with_puppies
            type: string
            x-spec-enum-id: d9a24f9debf36e8c
          maxItems: 3
        ownerId:
          type: string
          format: uuid
          readOnly: true
        photoUrls:
          type: array
          items:
            type: string
          maxItems: 6
        sex:
          enum:
          - female
          - male
          type: string
          x-spec-enum-id: d6713b157e7b4bdf
        birthYear:
          type: integer
          maximum: 32767
          minimum: 1995
          nullable: true
        birthMonth:
          type: integer
          maximum: 12
          minimum: 1
          nullable: true
        personalityType:
          enum:
          - explorer
          - cuddler
          - athlete
          - guardian
          - clown
          - null
          type: string
          x-spec-enum-id: 39a6eb80aaf19157
          readOnly: true
          nullable: true
        accountType:
          enum:
          - owner
          - walker
          - rescue
          type: string
          x-spec-enum-id: ac1f584820adc7fb
        distanceKm:
          type: integer
        compatibility:
          type: integer
          nullable: true
      required:
      - accountType
      - birthMonth
      - birthYear
      - compatibility
      - distanceKm
      - dogId
      - name
      - ownerId
      - personalityType
      - photoUrl
      - photoUrls
      - playStyles
      - sex
      - size
      - thumbnailUrl
    DepartureTimerExtensionRequest:
      type: object
      properties:
        dueAt:
          type: string
          format: date-time
      required:
      - dueAt
    DepartureTimerStartRequest:
      type: object
      properties:
        durationHours:
          enum:
          - 1
          - 2
          - 3
          type: integer
          x-spec-enum-id: 10f5ec9099956f1a
      required:
      - durationHours
    DirectMatchRequest:
      type: object
      properties:
        selectedDogId:
          type: string
          format: uuid
    Dog:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        name:
          type: string
          maxLength: 30
        photoUrl:
          type: string
        thumbnailUrl:
          type: string
          readOnly: true
        size:
          enum:
          - small
          - medium
          - large
          - null
          type: string
          x-spec-enum-id: fc68282295492d17
          nullable: true
        playStyles:
          type: array
          items:
            enum:
            - gentle
            - rough_and_tumble
            - shy
            - needs_space
            - on_leash_only
            - good_with_puppies
            type: string
            x-spec-enum-id: d9a24f9debf36e8c
          maxItems: 3
        ownerId:
          type: string
          format: uuid
          readOnly: true
        photoUrls:
          type: array
          items:
            type: string
          maxItems: 6
        sex:
          enum:
          - female
          - male
          type: string
          x-spec-enum-id: d6713b157e7b4bdf
        birthYear:
          type: integer
          maximum: 32767
          minimum: 1995
          nullable: true
        birthMonth:
          type: integer
          maximum: 12
          minimum: 1
          nullable: true
        personalityType:
          enum:
          - explorer
          - cuddler
          - athlete
          - guardian
          - clown
          - null
          type: string
          x-spec-enum-id: 39a6eb80aaf19157
          readOnly: true
          nullable: true
        breed:
          type: string
          nullable: true
          maxLength: 50
        description:
          type: string
          nullable: true
          maxLength: 200
        isNeutered:
          type: boolean
          nullable: true
        isVaccinated:
          type: boolean
          nullable: true
        quizVector:
          type: array
          items:
            type: integer
            maximum: 32767
            minimum: 0
          readOnly: true
          nullable: true
      required:
      - birthMonth
      - birthYear
      - breed
      - description
      - id
      - isNeutered
      - isVaccinated
      - name
      - ownerId
      - personalityType
      - photoUrl
      - photoUrls
      - playStyles
      - quizVector
      - sex
      - size
      - thumbnailUrl
    DogProfile:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        name:
          type: string
          maxLength: 30
        photoUrl:
          type: string
        thumbnailUrl:
          type: string
          readOnly: true
        size:
          enum:
          - small
          - medium
          - large
          - null
          type: string
          x-spec-enum-id: fc68282295492d17
          nullable: true
        playStyles:
          type: array
          items:
            enum:
            - gentle
            - rough_and_tumble
            - shy
            - needs_space
            - on_leash_only
            - good_with_puppies
            type: string
            x-spec-enum-id: d9a24f9debf36e8c
          maxItems: 3
        ownerId:
          type: string
          format: uuid
          readOnly: true
        photoUrls:
          type: array
          items:
            type: string
          maxItems: 6
        sex:
          enum:
          - female
          - male
          type: string
          x-spec-enum-id: d6713b157e7b4bdf
        birthYear:
          type: integer
          maximum: 32767
          minimum: 1995
          nullable: true
        birthMonth:
          type: integer
          maximum: 12
          minimum: 1
          nullable: true
        personalityType:
          enum:
          - explorer
          - cuddler
          - athlete
          - guardian
          - clown
          - null
          type: string
          x-spec-enum-id: 39a6eb80aaf19157
          readOnly: true
          nullable: true
        breed:
          type: string
          nullable: true
          maxLength: 50
        description:
          type: string
          nullable: true
          maxLength: 200
        isNeutered:
          type: boolean
          nullable: true
        isVaccinated:
          type: boolean
          nullable: true
        quizVector:
          type: array
          items:
            type: integer
            maximum: 32767
            minimum: 0
          readOnly: true
          nullable: true
        owner:
          $ref: '#/components/schemas/OwnerSummary'
        otherDogs:
          type: array
          items:
            $ref: '#/components/schemas/DogSummary'
        distanceKm:
          type: integer
          nullable: true
        compatibility:
          type: integer
          nullable: true
        swipeDirection:
          enum:
          - boop
          - pass
          - null
          type: string
          x-spec-enum-id: 5b7d144b10916e8e
          nullable: true
        matchId:
          type: string
          format: uuid
          nullable: true
        liveSession:
          allOf:
          - $ref: '#/components/schemas/LiveSessionSummary'
          nullable: true
      required:
      - birthMonth
      - birthYear
      - breed
      - compatibility
      - description
      - distanceKm
      - id
      - isNeutered
      - isVaccinated
      - liveSession
      - matchId
      - name
      - otherDogs
      - owner
      - ownerId
      - personalityType
      - photoUrl
      - photoUrls
      - playStyles
      - quizVector
      - sex
      - size
      - swipeDirection
      - thumbnailUrl
    DogRequest:
      type: object
      properties:
        name:
          type: string
          minLength: 1
          maxLength: 30
        photoUrl:
          type: string
          minLength: 1
        size:
          enum:
          - small
          - medium
          - large
          - null
          type: string
          x-spec-enum-id: fc68282295492d17
          nullable: true
        playStyles:
          type: array
          items:
            enum:
            - gentle
            - rough_and_tumble
            - shy
            - needs_space
            - on_leash_only
            - good_with_puppies
            type: string
            x-spec-enum-id: d9a24f9debf36e8c
          maxItems: 3
        photoUrls:
          type: array
          items:
            type: string
            minLength: 1
          maxItems: 6
          minItems: 1
        sex:
          enum:
          - female
          - male
          type: string
          x-spec-enum-id: d6713b157e7b4bdf
        birthYear:
          type: integer
          maximum: 32767
          minimum: 1995
          nullable: true
        birthMonth:
          type: integer
          maximum: 12
          minimum: 1
          nullable: true
        breed:
          type: string
          nullable: true
          maxLength: 50
        description:
          type: string
          nullable: true
          maxLength: 200
        isNeutered:
          type: boolean
          nullable: true
        isVaccinated:
          type: boolean
          nullable: true
        clientId:
          type: string
          format: uuid
          writeOnly: true
          nullable: true
      required:
      - name
      - sex
    DogSummary:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        name:
          type: string
          maxLength: 30
        photoUrl:
          type: string
        thumbnailUrl:
          type: string
          readOnly: true
        size:
          enum:
          - small
          - medium
          - large
          - null
          type: string
          x-spec-enum-id: fc68282295492d17
          nullable: true
        playStyles:
          type: array
          items:
            enum:
            - gentle
            - rough_and_tumble
            - shy
            - needs_space
            - on_leash_only
            - good_with_puppies
            type: string
            x-spec-enum-id: d9a24f9debf36e8c
          maxItems: 3
      required:
      - id
      - name
      - photoUrl
      - playStyles
      - size
      - thumbnailUrl
    EmailContact:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        name:
          type: string
          maxLength: 40
        email:
          type: string
          format: email
          maxLength: 254
        isConfirmed:
          type: boolean
          readOnly: true
        isUnreachable:
          type: boolean
          readOnly: true
      required:
      - email
      - id
      - isConfirmed
      - isUnreachable
      - name
    EmailContactRequest:
      type: object
      properties:
        name:
          type: string
          minLength: 1
          maxLength: 40
        email:
          type: string
          format: email
          minLength: 1
          maxLength: 254
      required:
      - email
      - name
    EmailStartRequest:
      type: object
      properties:
        email:
          type: string
          format: email
          minLength: 1
          maxLength: 254
      required:
      - email
    EmailVerifyRequest:
      type: object
      properties:
        email:
          type: string
          format: email
          minLength: 1
          maxLength: 254
        code:
          type: string
          minLength: 1
          maxLength: 32
        clientId:
          type: string
          format: uuid
      required:
      - code
      - email
    EmptyReason:
      type: object
      properties:
        kind:
          enum:
          - filters
          - distance
          - no_dogs
          type: string
          x-spec-enum-id: a12c9e0bc051c4fe
        filterNames:
          type: array
          items:
            enum:
            - dogSizes
            - ageBands
            - playStyles
            - gender
            - accountType
            type: string
            x-spec-enum-id: 275529c45877bbe8
        suggestedMaxKm:
          type: integer
          nullable: true
      required:
      - filterNames
      - kind
      - suggestedMaxKm
    Error:
      type: object
      properties:
        fields:
          type: object
          additionalProperties:
            type: string
        code:
          type: string
        message:
          type: string
      required:
      - code
      - message
    Filter:
      type: object
      properties:
        gender:
          enum:
          - any
          - female
          - male
          - nonbinary
          type: string
          x-spec-enum-id: 80e2de2a7932f597
        accountType:
          enum:
          - any
          - owner
          - walker
          - rescue
          type: string
          x-spec-enum-id: f5bc6f8d8be012a4
        maxKm:
          type: integer
          maximum: 50
          minimum: 1
        dogSizes:
          type: array
          items:
            enum:
            - small
            - medium
            - large
            type: string
            x-spec-enum-id: fc68282295492d17
          default: []
          maxItems: 3
        ageBands:
          type: array
          items:
            enum:
            - puppy
            - young
            - adult
            - senior
            type: string
            x-spec-enum-id: 33215146fecc69f3
          default: []
          maxItems: 4
        playStyles:
          type: array
          items:
            enum:
            - gentle
            - rough_and_tumble
            - shy
            - needs_space
            - on_leash_only
            - good_with_puppies
            type: string
            x-spec-enum-id: d9a24f9debf36e8c
          default: []
          maxItems: 6
      required:
      - accountType
      - ageBands
      - dogSizes
      - gender
      - maxKm
      - playStyles
    FilterRequest:
      type: object
      properties:
        gender:
          enum:
          - any
          - female
          - male
          - nonbinary
          type: string
          x-spec-enum-id: 80e2de2a7932f597
        accountType:
          enum:
          - any
          - owner
          - walker
          - rescue
          type: string
          x-spec-enum-id: f5bc6f8d8be012a4
        maxKm:
          type: integer
          maximum: 50
          minimum: 1
        dogSizes:
          type: array
          items:
            enum:
            - small
            - medium
            - large
            type: string
            x-spec-enum-id: fc68282295492d17
          default: []
          maxItems: 3
        ageBands:
          type: array
          items:
            enum:
            - puppy
            - young
            - adult
            - senior
            type: string
            x-spec-enum-id: 33215146fecc69f3
          default: []
          maxItems: 4
        playStyles:
          type: array
          items:
            enum:
            - gentle
            - rough_and_tumble
            - shy
            - needs_space
            - on_leash_only
            - good_with_puppies
            type: string
            x-spec-enum-id: d9a24f9debf36e8c
          default: []
          maxItems: 6
      required:
      - accountType
      - gender
      - maxKm
    Friend:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        name:
          type: string
        photoUrl:
          type: string
        thumbnailUrl:
          type: string
          readOnly: true
        accountType:
          enum:
          - owner
          - walker
          - rescue
          type: string
          x-spec-enum-id: ac1f584820adc7fb
        dogs:
          type: array
          items:
            $ref: '#/components/schemas/DogSummary'
        matchId:
          type: string
          format: uuid
          nullable: true
        canChat:
          type: boolean
      required:
      - accountType
      - canChat
      - dogs
      - id
      - matchId
      - name
      - photoUrl
      - thumbnailUrl
    GroupJoinRequest:
      type: object
      properties:
        code:
          type: string
          minLength: 1
          maxLength: 32
      required:
      - code
    GroupSession:
      type: object
      properties:
        id:
          type: string
          format: uuid
        code:
          type: string
          maxLength: 6
        state:
          enum:
          - waiting
          - active
          - ended
          type: string
          x-spec-enum-id: 7920bcc0280e8ed8
        hostId:
          type: string
          format: uuid
        guestId:
          type: string
          format: uuid
          nullable: true
        expiresAt:
          type: string
          format: date-time
        endedById:
          type: string
          format: uuid
          nullable: true
        deckVersion:
          type: integer
        friend:
          allOf:
          - $ref: '#/components/schemas/OwnerSummary'
          nullable: true
        friendStatus:
          enum:
          - waiting
          - swiping
          - offline
          - left
          type: string
          x-spec-enum-id: c7d5b68aa32aaccc
      required:
      - code
      - deckVersion
      - endedById
      - expiresAt
      - friend
      - friendStatus
      - guestId
      - hostId
      - id
      - state
    Health:
      type: object
      properties:
        isSchedulerRunning:
          type: boolean
      required:
      - isSchedulerRunning
    Invite:
      type: object
      properties:
        owner:
          $ref: '#/components/schemas/OwnerSummary'
        dog:
          $ref: '#/components/schemas/DogSummary'
        matchId:
          type: string
          format: uuid
          nullable: true
      required:
      - dog
      - matchId
      - owner
    InviteLink:
      type: object
      properties:
        url:
          type: string
          readOnly: true
      required:
      - url
    ListedNotification:
      type: object
      properties:
        id:
          type: string
          format: uuid
        kind:
          enum:
          - match
          - group_match
          - message
          - new_dog
          - nearby_live
          - visit_planned
          - safety_contact_added
          - safety_contact_opted_out
          - meetup_proposed
          - meetup_accepted
          - meetup_declined
          - proposal_cancelled
          - meetup_cancelled
          - meetup_moved
          - check_in_prompt
          - check_in_arrived
          - check_in_missed
          - departure_prompt
          - departure_confirmed
          - departure_missed
          - help_requested
          - alert_resolved
          - attendee_deleted
          - attendee_unavailable
          - photo_removed
          type: string
          x-spec-enum-id: 5c269f62fd4e249f
        title:
          type: string
        body:
          type: string
        targetId:
          type: string
          format: uuid
        targetType:
          enum:
          - match
          - dog
          - meetup
          - live_session
          - safety_contact
          - own_profile
          type: string
          x-spec-enum-id: 767faa814f07c761
          readOnly: true
        category:
          enum:
          - matches
          - messages
          - meetups
          - nearbyLive
          - newDogs
          - safety
          type: string
          x-spec-enum-id: 4408d67532895d9d
          readOnly: true
        isAlert:
          type: boolean
          readOnly: true
        createdAt:
          type: string
          format: date-time
        readAt:
          type: string
          format: date-time
          nullable: true
        resolvedAt:
          type: string
          format: date-time
          nullable: true
        dogThumbnailUrl:
          type: string
      required:
      - body
      - category
      - createdAt
      - dogThumbnailUrl
      - id
      - isAlert
      - kind
      - readAt
      - resolvedAt
      - targetId
      - targetType
      - title
    LiveEnd:
      type: object
      properties:
        id:
          type: string
          format: uuid
        userId:
          type: string
          format: uuid
      required:
      - id
      - userId
    LiveSession:
      type: object
      properties:
        lat:
          type: number
          format: double
          maximum: 90
          minimum: -90
        lng:
          type: number
          format: double
          maximum: 180
          minimum: -180
        parkName:
          type: string
          maxLength: 120
        id:
          type: string
          format: uuid
        userId:
          type: string
          format: uuid
        owner:
          $ref: '#/components/schemas/OwnerSummary'
        dogs:
          type: array
          items:
            $ref: '#/components/schemas/DogSummary'
        startedAt:
          type: string
          format: date-time
        endsAt:
          type: string
          format: date-time
        isPlanned:
          type: boolean
        audience:
          enum:
          - everyone
          - matches
          type: string
          x-spec-enum-id: 7b6ebe9cfe67f143
        relationship:
          enum:
          - match
          - friend
          - null
          type: string
          x-spec-enum-id: b8a72c3b1268b158
          nullable: true
      required:
      - audience
      - dogs
      - endsAt
      - id
      - isPlanned
      - lat
      - lng
      - owner
      - parkName
      - relationship
      - startedAt
      - userId
    LiveSessionInputRequest:
      type: object
      properties:
        lat:
          type: number
          format: double
          maximum: 90
          minimum: -90
        lng:
          type: number
          format: double
          maximum: 180
          minimum: -180
        parkName:
          type: string
          minLength: 1
          maxLength: 120
        durationMinutes:
          enum:
          - 30
          - 60
          - 120
          type: integer
          x-spec-enum-id: e3bb7c1ca0c0455c
        dogIds:
          type: array
          items:
            type: string
            format: uuid
          minItems: 1
        startedAt:
          type: string
          format: date-time
        audience:
          enum:
          - everyone
          - matches
          type: string
          x-spec-enum-id: 7b6ebe9cfe67f143
        clientId:
          type: string
          format: uuid
      required:
      - durationMinutes
      - lat
      - lng
      - parkName
    LiveSessionList:
      type: object
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/LiveSession'
      required:
      - results
    LiveSessionSummary:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        parkName:
          type: string
          maxLength: 120
        endsAt:
          type: string
          format: date-time
      required:
      - endsAt
      - id
      - parkName
    Location:
      type: object
      properties:
        lat:
          type: number
          format: double
        lng:
          type: number
          format: double
        updatedAt:
          type: string
          format: date-time
          readOnly: true
      required:
      - lat
      - lng
      - updatedAt
    LocationRequest:
      type: object
      properties:
        lat:
          type: number
          format: double
        lng:
          type: number
          format: double
      required:
      - lat
      - lng
    Match:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        kind:
          enum:
          - pair
          - group
          type: string
          x-spec-enum-id: 1b095b0f182eabd1
        origin:
          enum:
          - boop
          - invite_link
          - friend
          type: string
          x-spec-enum-id: bc1568bf89100d9e
        initiatorId:
          type: string
          format: uuid
          nullable: true
          readOnly: true
        members:
          type: array
          items:
            $ref: '#/components/schemas/MatchMember'
        lastMessage:
          allOf:
          - $ref: '#/components/schemas/Message'
          nullable: true
        unreadCount:
          type: integer
        isMuted:
          type: boolean
        meetupCount:
          type: integer
        isReadOnly:
          type: boolean
          readOnly: true
        createdAt:
          type: string
          format: date-time
      required:
      - createdAt
      - id
      - initiatorId
      - isMuted
      - isReadOnly
      - kind
      - lastMessage
      - meetupCount
      - members
      - origin
      - unreadCount
    MatchMember:
      type: object
      properties:
        id:
          type: string
          format: uuid
        name:
          type: string
        photoUrl:
          type: string
        thumbnailUrl:
          type: string
        isDeleted:
          type: boolean
        hasBooped:
          type: boolean
        dog:
          allOf:
          - $ref: '#/components/schemas/DogSummary'
          nullable: true
      required:
      - dog
      - hasBooped
      - id
      - isDeleted
      - name
      - photoUrl
      - thumbnailUrl
    MatchSummary:
      type: object
      properties:
        unreadCount:
          type: integer
        unreadChats:
          type: array
          items:
            $ref: '#/components/schemas/UnreadChat'
        unseenMatches:
          type: array
          items:
            $ref: '#/components/schemas/Match'
      required:
      - unreadChats
      - unreadCount
      - unseenMatches
    Meetup:
      type: object
      properties:
        id:
          type: string
          format: uuid
        matchId:
          type: string
          format: uuid
          nullable: true
        proposerId:
          type: string
          format: uuid
        parkName:
          type: string
        lat:
          type: number
          format: double
        lng:
          type: number
          format: double
        note:
          type: string
          nullable: true
        status:
          enum:
          - proposed
          - accepted
          - declined
          - cancelled
          - done
          type: string
          x-spec-enum-id: 9ff656c2f6f31a62
        checkInOpensAt:
          type: string
          format: date-time
        startsAt:
          type: string
          format: date-time
        endsAt:
          type: string
          format: date-time
        safetyAccessEndsAt:
          type: string
          format: date-time
        listedUntil:
          type: string
          format: date-time
          nullable: true
        originalId:
          type: string
          format: uuid
          nullable: true
        replacedById:
          type: string
          format: uuid
          nullable: true
        participants:
          type: array
          items:
            $ref: '#/components/schemas/Participant'
          description: Empty if `matchId` is null.
        attendees:
          type: array
          items:
            $ref: '#/components/schemas/OwnerSummary'
        checkIns:
          type: array
          items:
            $ref: '#/components/schemas/CheckIn'
        ownResponse:
          enum:
          - pending
          - accepted
          - declined
          - null
          type: string
          x-spec-enum-id: 7badce2c15c09080
          nullable: true
        ownSafety:
          allOf:
          - $ref: '#/components/schemas/OwnSafety'
          nullable: true
        watchedAttendees:
          type: array
          items:
            $ref: '#/components/schemas/AttendeeSafety'
      required:
      - attendees
      - checkInOpensAt
      - checkIns
      - endsAt
      - id
      - lat
      - listedUntil
      - lng
      - matchId
      - note
      - originalId
      - ownResponse
      - ownSafety
      - parkName
      - participants
      - proposerId
      - replacedById
      - safetyAccessEndsAt
      - startsAt
      - status
      - watchedAttendees
    MeetupInputRequest:
      type: object
      properties:
        lat:
          type: number
          format: double
          maximum: 90
          minimum: -90
        lng:
          type: number
          format: double
          maximum: 180
          minimum: -180
        parkName:
          type: string
          minLength: 1
          maxLength: 120
        matchId:
          type: string
          format: uuid
        startsAt:
          type: string
          format: date-time
        note:
          type: string
          nullable: true
          maxLength: 300
        replacesId:
          type: string
          format: uuid
          description: A meetup of the match that accepting this one cancels.
      required:
      - lat
      - lng
      - matchId
      - parkName
      - startsAt
    Message:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        clientId:
          type: string
          format: uuid
        matchId:
          type: string
          format: uuid
          readOnly: true
        sequence:
          type: integer
          maximum: 2147483647
          minimum: 0
        senderId:
          type: string
          format: uuid
          readOnly: true
        body:
          type: string
          maxLength: 1000
        meetupId:
          type: string
          format: uuid
          nullable: true
          readOnly: true
        sentAt:
          type: string
          format: date-time
      required:
      - body
      - clientId
      - id
      - matchId
      - meetupId
      - senderId
      - sentAt
      - sequence
    MessageReadRequest:
      type: object
      properties:
        messageId:
          type: string
          format: uuid
      required:
      - messageId
    NotificationReadRequest:
      type: object
      properties:
        notificationIds:
          type: array
          items:
            type: string
            format: uuid
          maxItems: 200
        createdUntil:
          type: string
          format: date-time
      required:
      - notificationIds
    NotificationSettings:
      type: object
      properties:
        matches:
          type: boolean
        messages:
          type: boolean
        meetups:
          type: boolean
        nearbyLive:
          type: boolean
        activityEmail:
          type: boolean
      required:
      - activityEmail
      - matches
      - meetups
      - messages
      - nearbyLive
    NotificationSummary:
      type: object
      properties:
        unreadCount:
          type: integer
        unreadAlerts:
          type: array
          items:
            $ref: '#/components/schemas/ReceivedAlert'
      required:
      - unreadAlerts
      - unreadCount
    OwnSafety:
      type: object
      properties:
        owner:
          $ref: '#/components/schemas/OwnerSummary'
        state:
          enum:
          - not_checked_in
          - arrived
          - safe
          - help_requested
          - departure_missed
          - check_in_missed
          type: string
          x-spec-enum-id: b934f0ff4d93a115
        updatedAt:
          type: string
          format: date-time
          nullable: true
        hasOpenAlert:
          type: boolean
        alert:
          allOf:
          - $ref: '#/components/schemas/SafetyAlert'
          nullable: true
        checkInDueAt:
          type: string
          format: date-time
          nullable: true
        departureDueAt:
          type: string
          format: date-time
          nullable: true
        contacts:
          type: array
          items:
            $ref: '#/components/schemas/ContactStatus'
        isShared:
          type: boolean
      required:
      - alert
      - checkInDueAt
      - contacts
      - departureDueAt
      - hasOpenAlert
      - isShared
      - owner
      - state
      - updatedAt
    OwnerSummary:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        name:
          type: string
        photoUrl:
          type: string
        thumbnailUrl:
          type: string
          readOnly: true
        accountType:
          enum:
          - owner
          - walker
          - rescue
          type: string
          x-spec-enum-id: ac1f584820adc7fb
      required:
      - accountType
      - id
      - name
      - photoUrl
      - thumbnailUrl
    PaginatedBlockList:
      type: object
      required:
      - next
      - results
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/Block'
        next:
          type: string
          nullable: true
    PaginatedEmailContactList:
      type: object
      required:
      - next
      - results
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/EmailContact'
        next:
          type: string
          nullable: true
    PaginatedFriendList:
      type: object
      required:
      - next
      - results
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/Friend'
        next:
          type: string
          nullable: true
    PaginatedListedNotificationList:
      type: object
      required:
      - next
      - results
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/ListedNotification'
        next:
          type: string
          nullable: true
    PaginatedMatchList:
      type: object
      required:
      - next
      - results
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/Match'
        next:
          type: string
          nullable: true
    PaginatedMeetupList:
      type: object
      required:
      - next
      - results
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/Meetup'
        next:
          type: string
          nullable: true
    PaginatedMessageList:
      type: object
      required:
      - next
      - results
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/Message'
        next:
          type: string
          nullable: true
    PaginatedOwnerSummaryList:
      type: object
      required:
      - next
      - results
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/OwnerSummary'
        next:
          type: string
          nullable: true
    PaginatedPastMatchList:
      type: object
      required:
      - next
      - results
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/PastMatch'
        next:
          type: string
          nullable: true
    Park:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        name:
          type: string
          maxLength: 120
        lat:
          type: number
          format: double
          maximum: 90
          minimum: -90
          title: Latitude
        lng:
          type: number
          format: double
          maximum: 180
          minimum: -180
          title: Longitude
        isFenced:
          type: boolean
          nullable: true
          title: Fenced
        distanceKm:
          type: integer
      required:
      - distanceKm
      - id
      - isFenced
      - lat
      - lng
      - name
    ParkList:
      type: object
      properties:
        results:
          type: array
          items:
            $ref: '#/components/schemas/Park'
      required:
      - results
    Participant:
      type: object
      properties:
        owner:
          $ref: '#/components/schemas/OwnerSummary'
        dog:
          allOf:
          - $ref: '#/components/schemas/DogSummary'
          nullable: true
        response:
          enum:
          - pending
          - accepted
          - declined
          type: string
          x-spec-enum-id: 7badce2c15c09080
      required:
      - dog
      - owner
      - response
    PastMatch:
      type: object
      properties:
        matchId:
          type: string
          format: uuid
        userId:
          type: string
          format: uuid
        name:
          type: string
          readOnly: true
        dogName:
          type: string
          nullable: true
        dogThumbnailUrl:
          type: string
        reportId:
          type: string
          format: uuid
          nullable: true
          description: The caller's newest report about this owner.
        matchedAt:
          type: string
          format: date-time
      required:
      - dogName
      - dogThumbnailUrl
      - matchId
      - matchedAt
      - name
      - reportId
      - userId
    PatchedDogRequest:
      type: object
      properties:
        name:
          type: string
          minLength: 1
          maxLength: 30
        photoUrl:
          type: string
          minLength: 1
        size:
          enum:
          - small
          - medium
          - large
          - null
          type: string
          x-spec-enum-id: fc68282295492d17
          nullable: true
        playStyles:
          type: array
          items:
            enum:
            - gentle
            - rough_and_tumble
            - shy
            - needs_space
            - on_leash_only
            - good_with_puppies
            type: string
            x-spec-enum-id: d9a24f9debf36e8c
          maxItems: 3
        photoUrls:
          type: array
          items:
            type: string
            minLength: 1
          maxItems: 6
          minItems: 1
        sex:
          enum:
          - female
          - male
          type: string
          x-spec-enum-id: d6713b157e7b4bdf
        birthYear:
          type: integer
          maximum: 32767
          minimum: 1995
          nullable: true
        birthMonth:
          type: integer
          maximum: 12
          minimum: 1
          nullable: true
        breed:
          type: string
          nullable: true
          maxLength: 50
        description:
          type: string
          nullable: true
          maxLength: 200
        isNeutered:
          type: boolean
          nullable: true
        isVaccinated:
          type: boolean
          nullable: true
        clientId:
          type: string
          format: uuid
          writeOnly: true
          nullable: true
    PatchedNotificationSettingsRequest:
      type: object
      properties:
        matches:
          type: boolean
        messages:
          type: boolean
        meetups:
          type: boolean
        nearbyLive:
          type: boolean
        activityEmail:
          type: boolean
    PatchedProfileRequest:
      type: object
      properties:
        name:
          type: string
          minLength: 1
          maxLength: 40
        photoUrl:
          type: string
          minLength: 1
        accountType:
          enum:
          - owner
          - walker
          - rescue
          type: string
          x-spec-enum-id: ac1f584820adc7fb
        gender:
          enum:
          - female
          - male
          - nonbinary
          - unspecified
          type: string
          x-spec-enum-id: df18cb54050cac97
        timeZone:
          type: string
          minLength: 1
          maxLength: 64
        distanceUnit:
          enum:
          - km
          - mi
          type: string
          x-spec-enum-id: 7c3c5d501fba16f3
        isPaused:
          type: boolean
    PatchedReportDetailsRequest:
      type: object
      properties:
        reason:
          enum:
          - harassment
          - fake
          - unsafe
          - other
          type: string
          x-spec-enum-id: 1a50bd7ef051f0da
        detail:
          type: string
          nullable: true
          maxLength: 1000
    Photo:
      type: object
      properties:
        photoUrl:
          type: string
      required:
      - photoUrl
    PhotoUploadRequest:
      type: object
      properties:
        file:
          type: string
          format: binary
      required:
      - file
    Profile:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        name:
          type: string
          maxLength: 40
        photoUrl:
          type: string
        thumbnailUrl:
          type: string
          readOnly: true
        accountType:
          enum:
          - owner
          - walker
          - rescue
          type: string
          x-spec-enum-id: ac1f584820adc7fb
        email:
          type: string
          readOnly: true
        gender:
          enum:
          - female
          - male
          - nonbinary
          - unspecified
          type: string
          x-spec-enum-id: df18cb54050cac97
        timeZone:
          type: string
          maxLength: 64
        distanceUnit:
          enum:
          - km
          - mi
          type: string
          x-spec-enum-id: 7c3c5d501fba16f3
        isPaused:
          type: boolean
        hasLocation:
          type: boolean
          readOnly: true
        hasNewDogSubscription:
          type: boolean
          readOnly: true
        location:
          allOf:
          - $ref: '#/components/schemas/Location'
          readOnly: true
          nullable: true
        filter:
          allOf:
          - $ref: '#/components/schemas/Filter'
          readOnly: true
        dogs:
          type: array
          items:
            $ref: '#/components/schemas/Dog'
          readOnly: true
      required:
      - accountType
      - distanceUnit
      - dogs
      - email
      - filter
      - gender
      - hasLocation
      - hasNewDogSubscription
      - id
      - isPaused
      - location
      - name
      - photoUrl
      - thumbnailUrl
      - timeZone
    PushPayload:
      type: object
      properties:
        id:
          type: string
          format: uuid
        kind:
          enum:
          - match
          - group_match
          - message
          - new_dog
          - nearby_live
          - visit_planned
          - safety_contact_added
          - safety_contact_opted_out
          - meetup_proposed
          - meetup_accepted
          - meetup_declined
          - proposal_cancelled
          - meetup_cancelled
          - meetup_moved
          - check_in_prompt
          - check_in_arrived
          - check_in_missed
          - departure_prompt
          - departure_confirmed
          - departure_missed
          - help_requested
          - alert_resolved
          - attendee_deleted
          - attendee_unavailable
          - photo_removed
          type: string
          x-spec-enum-id: 5c269f62fd4e249f
        title:
          type: string
        body:
          type: string
        targetId:
          type: string
          format: uuid
        targetType:
          enum:
          - match
          - dog
          - meetup
          - live_session
          - safety_contact
          - own_profile
          type: string
          x-spec-enum-id: 767faa814f07c761
          readOnly: true
        category:
          enum:
          - matches
          - messages
          - meetups
          - nearbyLive
          - newDogs
          - safety
          type: string
          x-spec-enum-id: 4408d67532895d9d
          readOnly: true
        isAlert:
          type: boolean
          readOnly: true
      required:
      - body
      - category
      - id
      - isAlert
      - kind
      - targetId
      - targetType
      - title
    PushTokenRequest:
      type: object
      properties:
        token:
          type: string
          minLength: 1
          maxLength: 512
        platform:
          enum:
          - ios
          - android
          type: string
          x-spec-enum-id: f16174730ad20249
      required:
      - platform
      - token
    Question:
      type: object
      properties:
        text:
          type: string
        options:
          type: array
          items:
            type: string
      required:
      - options
      - text
    Quiz:
      type: object
      properties:
        questions:
          type: array
          items:
            $ref: '#/components/schemas/Question'
      required:
      - questions
    QuizAnswersRequest:
      type: object
      properties:
        optionIndexes:
          type: array
          items:
            type: integer
            maximum: 3
            minimum: 0
          maxItems: 10
          minItems: 10
      required:
      - optionIndexes
    QuizResult:
      type: object
      properties:
        personalityType:
          enum:
          - explorer
          - cuddler
          - athlete
          - guardian
          - clown
          type: string
          x-spec-enum-id: 39a6eb80aaf19157
        quizVector:
          type: array
          items:
            type: integer
      required:
      - personalityType
      - quizVector
    ReceivedAlert:
      type: object
      properties:
        id:
          type: string
          format: uuid
        kind:
          enum:
          - match
          - group_match
          - message
          - new_dog
          - nearby_live
          - visit_planned
          - safety_contact_added
          - safety_contact_opted_out
          - meetup_proposed
          - meetup_accepted
          - meetup_declined
          - proposal_cancelled
          - meetup_cancelled
          - meetup_moved
          - check_in_prompt
          - check_in_arrived
          - check_in_missed
          - departure_prompt
          - departure_confirmed
          - departure_missed
          - help_requested
          - alert_resolved
          - attendee_deleted
          - attendee_unavailable
          - photo_removed
          type: string
          x-spec-enum-id: 5c269f62fd4e249f
        title:
          type: string
        body:
          type: string
        targetId:
          type: string
          format: uuid
        targetType:
          enum:
          - match
          - dog
          - meetup
          - live_session
          - safety_contact
          - own_profile
          type: string
          x-spec-enum-id: 767faa814f07c761
          readOnly: true
        category:
          enum:
          - matches
          - messages
          - meetups
          - nearbyLive
          - newDogs
          - safety
          type: string
          x-spec-enum-id: 4408d67532895d9d
          readOnly: true
        isAlert:
          type: boolean
          readOnly: true
        createdAt:
          type: string
          format: date-time
        readAt:
          type: string
          format: date-time
          nullable: true
        resolvedAt:
          type: string
          format: date-time
          nullable: true
        attendeeName:
          type: string
        safetyAccessEndsAt:
          type: string
          format: date-time
      required:
      - attendeeName
      - body
      - category
      - createdAt
      - id
      - isAlert
      - kind
      - readAt
      - resolvedAt
      - safetyAccessEndsAt
      - targetId
      - targetType
      - title
    Reference:
      type: object
      properties:
        id:
          type: string
          format: uuid
      required:
      - id
    RefreshTokenRequest:
      type: object
      properties:
        refreshToken:
          type: string
          minLength: 1
      required:
      - refreshToken
    Report:
      type: object
      properties:
        reason:
          enum:
          - harassment
          - fake
          - unsafe
          - other
          type: string
          x-spec-enum-id: 1a50bd7ef051f0da
        detail:
          type: string
          nullable: true
          maxLength: 1000
        reportedId:
          type: string
          format: uuid
        id:
          type: string
          format: uuid
        state:
          enum:
          - open
          - reviewed
          - actioned
          type: string
          x-spec-enum-id: d8b82114740f023c
      required:
      - detail
      - id
      - reason
      - reportedId
      - state
    ReportInputRequest:
      type: object
      properties:
        reason:
          enum:
          - harassment
          - fake
          - unsafe
          - other
          type: string
          x-spec-enum-id: 1a50bd7ef051f0da
        detail:
          type: string
          nullable: true
          maxLength: 1000
        reportedId:
          type: string
          format: uuid
      required:
      - reportedId
    SafetyAlert:
      type: object
      properties:
        id:
          type: string
          format: uuid
          readOnly: true
        kind:
          enum:
          - help_requested
          - departure_missed
          - check_in_missed
          type: string
          x-spec-enum-id: 93c08add0ca7687b
        raisedAt:
          type: string
          format: date-time
        resolvedAt:
          type: string
          format: date-time
          nullable: true
      required:
      - id
      - kind
      - raisedAt
      - resolvedAt
    SafetyConfirmationRequest:
      type: object
      properties:
        keepsMonitoring:
          type: boolean
          nullable: true
          description: Whether a pending check-in or timer continues. By default it
            does if a request for help is open.
    SafetyContactInputRequest:
      type: object
      properties:
        contactId:
          type: string
          format: uuid
      required:
      - contactId
    ServerEvents:
      type: object
      properties:
        chat:message:
          $ref: '#/components/schemas/Message'
        group:state:
          $ref: '#/components/schemas/GroupSession'
        live:end:
          $ref: '#/components/schemas/LiveEnd'
        live:plan:
          $ref: '#/components/schemas/LiveSession'
        live:start:
          $ref: '#/components/schemas/LiveSession'
        match:changed:
          $ref: '#/components/schemas/Reference'
        match:closed:
          $ref: '#/components/schemas/Reference'
        match:new:
          $ref: '#/components/schemas/Match'
        meetup:hidden:
          $ref: '#/components/schemas/Reference'
        meetup:update:
          $ref: '#/components/schemas/Meetup'
        push:message:
          $ref: '#/components/schemas/PushPayload'
      required:
      - chat:message
      - group:state
      - live:end
      - live:plan
      - live:start
      - match:changed
      - match:closed
      - match:new
      - meetup:hidden
      - meetup:update
      - push:message
    ShareLink:
      type: object
      properties:
        url:
          type: string
      required:
      - url
    SwipeRequest:
      type: object
      properties:
        clientId:
          type: string
          format: uuid
        dogId:
          type: string
          format: uuid
        direction:
          enum:
          - boop
          - pass
          type: string
          x-spec-enum-id: 5b7d144b10916e8e
        sessionId:
          type: string
          format: uuid
          nullable: true
        selectedDogId:
          type: string
          format: uuid
      required:
      - clientId
      - direction
      - dogId
    SwipeResult:
      type: object
      properties:
        matches:
          type: array
          items:
            $ref: '#/components/schemas/Match'
        isGroupLimitReached:
          type: boolean
      required:
      - isGroupLimitReached
      - matches
    TokenPair:
      type: object
      properties:
        accessToken:
          type: string
        refreshToken:
          type: string
        userId:
          type: string
          format: uuid
      required:
      - accessToken
      - refreshToken
      - userId
    UnreadChat:
      type: object
      properties:
        matchId:
          type: string
          format: uuid
        lastSequence:
          type: integer
        unreadCount:
          type: integer
      required:
      - lastSequence
      - matchId
      - unreadCount
  securitySchemes:
    bearerAuth:
      type: http
      scheme: bearer
      bearerFormat: JWT
