// Generated from apps/server/openapi.yaml by `npm run generate:api`.

export interface paths {
  '/account': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post?: never;
    delete: operations['account_destroy'];
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/account/export': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['account_export_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/account/export/archive': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['account_export_archive_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/auth/apple': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['auth_apple_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/auth/apple/events': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['auth_apple_events_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/auth/email/start': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['auth_email_start_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/auth/email/verify': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['auth_email_verify_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/auth/logout': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['auth_logout_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/auth/refresh': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['auth_refresh_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/blocks': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['blocks_list'];
    put?: never;
    post: operations['blocks_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/blocks/{id}': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post?: never;
    delete: operations['blocks_destroy'];
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/deck': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['deck_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/dogs': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['dogs_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/dogs/{id}': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['dogs_retrieve'];
    put?: never;
    post?: never;
    delete: operations['dogs_destroy'];
    options?: never;
    head?: never;
    patch: operations['dogs_partial_update'];
    trace?: never;
  };
  '/dogs/{id}/quiz': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put: operations['dogs_quiz_update'];
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/email-contacts': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['email_contacts_list'];
    put?: never;
    post: operations['email_contacts_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/email-contacts/{id}': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post?: never;
    delete: operations['email_contacts_destroy'];
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/friends': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['friends_list'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/friends/{id}/match': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['friends_match_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/group-sessions': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['group_sessions_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/group-sessions/{id}/end': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['group_sessions_end_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/group-sessions/current': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['group_sessions_current_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/group-sessions/join': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['group_sessions_join_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/health': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['health_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/health/scheduler': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['health_scheduler_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/invite-links/{token}': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['invite_links_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/invite-links/{token}/accept': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['invite_links_accept_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/live-sessions': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['live_sessions_retrieve'];
    put?: never;
    post: operations['live_sessions_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/live-sessions/{id}': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['live_session_retrieve'];
    put?: never;
    post?: never;
    delete: operations['live_sessions_destroy'];
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/matches': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['matches_list'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/matches/{id}': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['matches_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/matches/{id}/leave': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['matches_leave_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/matches/{id}/messages': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['matches_messages_list'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/matches/{id}/mute': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put: operations['matches_mute_update'];
    post?: never;
    delete: operations['matches_mute_destroy'];
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/matches/{id}/past-meetups': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['matches_past_meetups_list'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/matches/{id}/read': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['matches_read_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/matches/{id}/seen': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['matches_seen_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/matches/summary': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['matches_summary_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/me': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['me_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch: operations['me_partial_update'];
    trace?: never;
  };
  '/me/filter': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['me_filter_retrieve'];
    put: operations['me_filter_update'];
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/me/invite-link': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['me_invite_link_retrieve'];
    put?: never;
    post: operations['me_invite_link_create'];
    delete: operations['me_invite_link_destroy'];
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/me/location': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['me_location_retrieve'];
    put: operations['me_location_update'];
    post?: never;
    delete: operations['me_location_destroy'];
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/me/new-dog-subscription': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put: operations['me_new_dog_subscription_update'];
    post?: never;
    delete: operations['me_new_dog_subscription_destroy'];
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/me/notification-settings': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['me_notification_settings_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch: operations['me_notification_settings_partial_update'];
    trace?: never;
  };
  '/media': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['media_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/meetups': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['meetups_list'];
    put?: never;
    post: operations['meetups_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/meetups/{id}': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['meetups_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/meetups/{id}/accept': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['meetups_accept_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/meetups/{id}/cancel': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['meetups_cancel_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/meetups/{id}/check-ins': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['meetups_check_ins_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/meetups/{id}/decline': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['meetups_decline_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/meetups/{id}/departure-timer': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put: operations['meetups_departure_timer_update'];
    post: operations['meetups_departure_timer_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/meetups/{id}/help': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['meetups_help_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/meetups/{id}/safe': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['meetups_safe_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/meetups/{id}/share-link': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['meetups_share_link_create'];
    delete: operations['meetups_share_link_destroy'];
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/notifications': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['notifications_list'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/notifications/read': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['notifications_read_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/notifications/summary': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['notifications_summary_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/parks': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['parks_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/past-matches': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['past_matches_list'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/push-tokens': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['push_tokens_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/quiz': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['quiz_retrieve'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/reports': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['reports_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/reports/{id}': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch: operations['reports_partial_update'];
    trace?: never;
  };
  '/safety-contacts': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['safety_contacts_list'];
    put?: never;
    post: operations['safety_contacts_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/safety-contacts/{id}': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post?: never;
    delete: operations['safety_contacts_destroy'];
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/safety-contacts/candidates': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['safety_contacts_candidates_list'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/swipes': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post: operations['swipes_create'];
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/watched-owners': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get: operations['watched_owners_list'];
    put?: never;
    post?: never;
    delete?: never;
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
  '/watched-owners/{id}': {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    get?: never;
    put?: never;
    post?: never;
    delete: operations['watched_owners_destroy'];
    options?: never;
    head?: never;
    patch?: never;
    trace?: never;
  };
}
export type webhooks = Record<string, never>;
export interface components {
  schemas: {
    AppleEventRequest: {
      payload: string;
    };
    AppleSignInRequest: {
      identityToken: string;
      nonce: string;
      authorizationCode: string;
    };
    AttendeeSafety: {
      owner: components['schemas']['OwnerSummary'];
      /** @enum {string} */
      state:
        | 'not_checked_in'
        | 'arrived'
        | 'safe'
        | 'help_requested'
        | 'departure_missed'
        | 'check_in_missed';
      /** Format: date-time */
      updatedAt: string | null;
      hasOpenAlert: boolean;
      alert: components['schemas']['SafetyAlert'] | null;
      /** Format: date-time */
      checkInDueAt: string | null;
      /** Format: date-time */
      departureDueAt: string | null;
    };
    Block: {
      /** Format: uuid */
      blockedId: string;
      readonly name: string;
      /** @description Whether an unmatch keeps the two from matching after an unblock. */
      isUnmatched: boolean;
      /** Format: date-time */
      createdAt: string;
    };
    BlockInputRequest: {
      /** Format: uuid */
      blockedId: string;
    };
    CheckIn: {
      /** Format: uuid */
      readonly id: string;
      /** Format: uuid */
      readonly meetupId: string;
      /** Format: uuid */
      readonly userId: string;
      /** @enum {string} */
      kind: 'arrived' | 'missed';
      /** Format: date-time */
      at: string;
    };
    ContactStatus: {
      name: string;
      /** @description Whether the open alert was sent to them. */
      isAlerted: boolean;
      /** @description Whether their address refuses email. */
      isUnreachable: boolean;
    };
    Coordinates: {
      /** Format: double */
      lat: number;
      /** Format: double */
      lng: number;
    };
    CoordinatesRequest: {
      /** Format: double */
      lat: number;
      /** Format: double */
      lng: number;
    };
    Deck: {
      results: components['schemas']['DeckCard'][];
      emptyReason: components['schemas']['EmptyReason'] | null;
    };
    DeckCard: {
      /** Format: uuid */
      dogId: string;
      name: string;
      photoUrl: string;
      readonly thumbnailUrl: string;
      /** @enum {string|null} */
      size: 'small' | 'medium' | 'large' | null;
      playStyles: (
        | 'gentle'
        | 'rough_and_tumble'
        | 'shy'
        | 'needs_space'
        | 'on_leash_only'
        | 'good_with_puppies'
      )[];
      /** Format: uuid */
      readonly ownerId: string;
      photoUrls: string[];
      /** @enum {string} */
      sex: 'female' | 'male';
      birthYear: number | null;
      birthMonth: number | null;
      /** @enum {string|null} */
      readonly personalityType: 'explorer' | 'cuddler' | 'athlete' | 'guardian' | 'clown' | null;
      /** @enum {string} */
      accountType: 'owner' | 'walker' | 'rescue';
      distanceKm: number;
      compatibility: number | null;
    };
    DepartureTimerExtensionRequest: {
      /** Format: date-time */
      dueAt: string;
    };
    DepartureTimerStartRequest: {
      /** @enum {integer} */
      durationHours: 1 | 2 | 3;
    };
    DirectMatchRequest: {
      /** Format: uuid */
      selectedDogId?: string;
    };
    Dog: {
      /** Format: uuid */
      readonly id: string;
      name: string;
      photoUrl: string;
      readonly thumbnailUrl: string;
      /** @enum {string|null} */
      size: 'small' | 'medium' | 'large' | null;
      playStyles: (
        | 'gentle'
        | 'rough_and_tumble'
        | 'shy'
        | 'needs_space'
        | 'on_leash_only'
        | 'good_with_puppies'
      )[];
      /** Format: uuid */
      readonly ownerId: string;
      photoUrls: string[];
      /** @enum {string} */
      sex: 'female' | 'male';
      birthYear: number | null;
      birthMonth: number | null;
      /** @enum {string|null} */
      readonly personalityType: 'explorer' | 'cuddler' | 'athlete' | 'guardian' | 'clown' | null;
      breed: string | null;
      description: string | null;
      isNeutered: boolean | null;
      isVaccinated: boolean | null;
      readonly quizVector: number[] | null;
    };
    DogProfile: {
      /** Format: uuid */
      readonly id: string;
      name: string;
      photoUrl: string;
      readonly thumbnailUrl: string;
      /** @enum {string|null} */
      size: 'small' | 'medium' | 'large' | null;
      playStyles: (
        | 'gentle'
        | 'rough_and_tumble'
        | 'shy'
        | 'needs_space'
        | 'on_leash_only'
        | 'good_with_puppies'
      )[];
      /** Format: uuid */
      readonly ownerId: string;
      photoUrls: string[];
      /** @enum {string} */
      sex: 'female' | 'male';
      birthYear: number | null;
      birthMonth: number | null;
      /** @enum {string|null} */
      readonly personalityType: 'explorer' | 'cuddler' | 'athlete' | 'guardian' | 'clown' | null;
      breed: string | null;
      description: string | null;
      isNeutered: boolean | null;
      isVaccinated: boolean | null;
      readonly quizVector: number[] | null;
      owner: components['schemas']['OwnerSummary'];
      otherDogs: components['schemas']['DogSummary'][];
      distanceKm: number | null;
      compatibility: number | null;
      /** @enum {string|null} */
      swipeDirection: 'boop' | 'pass' | null;
      /** Format: uuid */
      matchId: string | null;
      liveSession: components['schemas']['LiveSessionSummary'] | null;
    };
    DogRequest: {
      name: string;
      photoUrl?: string;
      /** @enum {string|null} */
      size?: 'small' | 'medium' | 'large' | null;
      playStyles?: (
        | 'gentle'
        | 'rough_and_tumble'
        | 'shy'
        | 'needs_space'
        | 'on_leash_only'
        | 'good_with_puppies'
      )[];
      photoUrls?: string[];
      /** @enum {string} */
      sex: 'female' | 'male';
      birthYear?: number | null;
      birthMonth?: number | null;
      breed?: string | null;
      description?: string | null;
      isNeutered?: boolean | null;
      isVaccinated?: boolean | null;
      /** Format: uuid */
      clientId?: string | null;
    };
    DogSummary: {
      /** Format: uuid */
      readonly id: string;
      name: string;
      photoUrl: string;
      readonly thumbnailUrl: string;
      /** @enum {string|null} */
      size: 'small' | 'medium' | 'large' | null;
      playStyles: (
        | 'gentle'
        | 'rough_and_tumble'
        | 'shy'
        | 'needs_space'
        | 'on_leash_only'
        | 'good_with_puppies'
      )[];
    };
    EmailContact: {
      /** Format: uuid */
      readonly id: string;
      name: string;
      /** Format: email */
      email: string;
      readonly isConfirmed: boolean;
      readonly isUnreachable: boolean;
    };
    EmailContactRequest: {
      name: string;
      /** Format: email */
      email: string;
    };
    EmailStartRequest: {
      /** Format: email */
      email: string;
    };
    EmailVerifyRequest: {
      /** Format: email */
      email: string;
      code: string;
      /** Format: uuid */
      clientId?: string;
    };
    EmptyReason: {
      /** @enum {string} */
      kind: 'filters' | 'distance' | 'no_dogs';
      filterNames: ('dogSizes' | 'ageBands' | 'playStyles' | 'gender' | 'accountType')[];
      suggestedMaxKm: number | null;
    };
    Error: {
      fields?: {
        [key: string]: string;
      };
      code: string;
      message: string;
    };
    Filter: {
      /** @enum {string} */
      gender: 'any' | 'female' | 'male' | 'nonbinary';
      /** @enum {string} */
      accountType: 'any' | 'owner' | 'walker' | 'rescue';
      maxKm: number;
      /** @default [] */
      dogSizes: ('small' | 'medium' | 'large')[];
      /** @default [] */
      ageBands: ('puppy' | 'young' | 'adult' | 'senior')[];
      /** @default [] */
      playStyles: (
        | 'gentle'
        | 'rough_and_tumble'
        | 'shy'
        | 'needs_space'
        | 'on_leash_only'
        | 'good_with_puppies'
      )[];
    };
    FilterRequest: {
      /** @enum {string} */
      gender: 'any' | 'female' | 'male' | 'nonbinary';
      /** @enum {string} */
      accountType: 'any' | 'owner' | 'walker' | 'rescue';
      maxKm: number;
      /** @default [] */
      dogSizes: ('small' | 'medium' | 'large')[];
      /** @default [] */
      ageBands: ('puppy' | 'young' | 'adult' | 'senior')[];
      /** @default [] */
      playStyles: (
        | 'gentle'
        | 'rough_and_tumble'
        | 'shy'
        | 'needs_space'
        | 'on_leash_only'
        | 'good_with_puppies'
      )[];
    };
    Friend: {
      /** Format: uuid */
      readonly id: string;
      name: string;
      photoUrl: string;
      readonly thumbnailUrl: string;
      /** @enum {string} */
      accountType: 'owner' | 'walker' | 'rescue';
      dogs: components['schemas']['DogSummary'][];
      /** Format: uuid */
      matchId: string | null;
      canChat: boolean;
    };
    GroupJoinRequest: {
      code: string;
    };
    GroupSession: {
      /** Format: uuid */
      id: string;
      code: string;
      /** @enum {string} */
      state: 'waiting' | 'active' | 'ended';
      /** Format: uuid */
      hostId: string;
      /** Format: uuid */
      guestId: string | null;
      /** Format: date-time */
      expiresAt: string;
      /** Format: uuid */
      endedById: string | null;
      deckVersion: number;
      friend: components['schemas']['OwnerSummary'] | null;
      /** @enum {string} */
      friendStatus: 'waiting' | 'swiping' | 'offline' | 'left';
    };
    Health: {
      isSchedulerRunning: boolean;
    };
    Invite: {
      owner: components['schemas']['OwnerSummary'];
      dog: components['schemas']['DogSummary'];
      /** Format: uuid */
      matchId: string | null;
    };
    InviteLink: {
      readonly url: string;
    };
    ListedNotification: {
      /** Format: uuid */
      id: string;
      /** @enum {string} */
      kind:
        | 'match'
        | 'group_match'
        | 'message'
        | 'new_dog'
        | 'nearby_live'
        | 'visit_planned'
        | 'safety_contact_added'
        | 'safety_contact_opted_out'
        | 'meetup_proposed'
        | 'meetup_accepted'
        | 'meetup_declined'
        | 'proposal_cancelled'
        | 'meetup_cancelled'
        | 'meetup_moved'
        | 'check_in_prompt'
        | 'check_in_arrived'
        | 'check_in_missed'
        | 'departure_prompt'
        | 'departure_confirmed'
        | 'departure_missed'
        | 'help_requested'
        | 'alert_resolved'
        | 'attendee_deleted'
        | 'attendee_unavailable'
        | 'photo_removed';
      title: string;
      body: string;
      /** Format: uuid */
      targetId: string;
      /** @enum {string} */
      readonly targetType:
        'match' | 'dog' | 'meetup' | 'live_session' | 'safety_contact' | 'own_profile';
      /** @enum {string} */
      readonly category: 'matches' | 'messages' | 'meetups' | 'nearbyLive' | 'newDogs' | 'safety';
      readonly isAlert: boolean;
      /** Format: date-time */
      createdAt: string;
      /** Format: date-time */
      readAt: string | null;
      /** Format: date-time */
      resolvedAt: string | null;
      dogThumbnailUrl: string;
    };
    LiveEnd: {
      /** Format: uuid */
      id: string;
      /** Format: uuid */
      userId: string;
    };
    LiveSession: {
      /** Format: double */
      lat: number;
      /** Format: double */
      lng: number;
      parkName: string;
      /** Format: uuid */
      id: string;
      /** Format: uuid */
      userId: string;
      owner: components['schemas']['OwnerSummary'];
      dogs: components['schemas']['DogSummary'][];
      /** Format: date-time */
      startedAt: string;
      /** Format: date-time */
      endsAt: string;
      isPlanned: boolean;
      /** @enum {string} */
      audience: 'everyone' | 'matches';
      /** @enum {string|null} */
      relationship: 'match' | 'friend' | null;
    };
    LiveSessionInputRequest: {
      /** Format: double */
      lat: number;
      /** Format: double */
      lng: number;
      parkName: string;
      /** @enum {integer} */
      durationMinutes: 30 | 60 | 120;
      dogIds?: string[];
      /** Format: date-time */
      startedAt?: string;
      /** @enum {string} */
      audience?: 'everyone' | 'matches';
      /** Format: uuid */
      clientId?: string;
    };
    LiveSessionList: {
      results: components['schemas']['LiveSession'][];
    };
    LiveSessionSummary: {
      /** Format: uuid */
      readonly id: string;
      parkName: string;
      /** Format: date-time */
      endsAt: string;
    };
    Location: {
      /** Format: double */
      lat: number;
      /** Format: double */
      lng: number;
      /** Format: date-time */
      readonly updatedAt: string;
    };
    LocationRequest: {
      /** Format: double */
      lat: number;
      /** Format: double */
      lng: number;
    };
    Match: {
      /** Format: uuid */
      readonly id: string;
      /** @enum {string} */
      kind: 'pair' | 'group';
      /** @enum {string} */
      origin: 'boop' | 'invite_link' | 'friend';
      /** Format: uuid */
      readonly initiatorId: string | null;
      members: components['schemas']['MatchMember'][];
      lastMessage: components['schemas']['Message'] | null;
      unreadCount: number;
      isMuted: boolean;
      meetupCount: number;
      readonly isReadOnly: boolean;
      /** Format: date-time */
      createdAt: string;
    };
    MatchMember: {
      /** Format: uuid */
      id: string;
      name: string;
      photoUrl: string;
      thumbnailUrl: string;
      isDeleted: boolean;
      hasBooped: boolean;
      dog: components['schemas']['DogSummary'] | null;
    };
    MatchSummary: {
      unreadCount: number;
      unreadChats: components['schemas']['UnreadChat'][];
      unseenMatches: components['schemas']['Match'][];
    };
    Meetup: {
      /** Format: uuid */
      id: string;
      /** Format: uuid */
      matchId: string | null;
      /** Format: uuid */
      proposerId: string;
      parkName: string;
      /** Format: double */
      lat: number;
      /** Format: double */
      lng: number;
      note: string | null;
      /** @enum {string} */
      status: 'proposed' | 'accepted' | 'declined' | 'cancelled' | 'done';
      /** Format: date-time */
      checkInOpensAt: string;
      /** Format: date-time */
      startsAt: string;
      /** Format: date-time */
      endsAt: string;
      /** Format: date-time */
      safetyAccessEndsAt: string;
      /** Format: date-time */
      listedUntil: string | null;
      /** Format: uuid */
      originalId: string | null;
      /** Format: uuid */
      replacedById: string | null;
      /** @description Empty if `matchId` is null. */
      participants: components['schemas']['Participant'][];
      attendees: components['schemas']['OwnerSummary'][];
      checkIns: components['schemas']['CheckIn'][];
      /** @enum {string|null} */
      ownResponse: 'pending' | 'accepted' | 'declined' | null;
      ownSafety: components['schemas']['OwnSafety'] | null;
      watchedAttendees: components['schemas']['AttendeeSafety'][];
    };
    MeetupInputRequest: {
      /** Format: double */
      lat: number;
      /** Format: double */
      lng: number;
      parkName: string;
      /** Format: uuid */
      matchId: string;
      /** Format: date-time */
      startsAt: string;
      note?: string | null;
      /**
       * Format: uuid
       * @description A meetup of the match that accepting this one cancels.
       */
      replacesId?: string;
    };
    Message: {
      /** Format: uuid */
      readonly id: string;
      /** Format: uuid */
      clientId: string;
      /** Format: uuid */
      readonly matchId: string;
      sequence: number;
      /** Format: uuid */
      readonly senderId: string;
      body: string;
      /** Format: uuid */
      readonly meetupId: string | null;
      /** Format: date-time */
      sentAt: string;
    };
    MessageReadRequest: {
      /** Format: uuid */
      messageId: string;
    };
    NotificationReadRequest: {
      notificationIds: string[];
      /** Format: date-time */
      createdUntil?: string;
    };
    NotificationSettings: {
      matches: boolean;
      messages: boolean;
      meetups: boolean;
      nearbyLive: boolean;
      activityEmail: boolean;
    };
    NotificationSummary: {
      unreadCount: number;
      unreadAlerts: components['schemas']['ReceivedAlert'][];
    };
    OwnSafety: {
      owner: components['schemas']['OwnerSummary'];
      /** @enum {string} */
      state:
        | 'not_checked_in'
        | 'arrived'
        | 'safe'
        | 'help_requested'
        | 'departure_missed'
        | 'check_in_missed';
      /** Format: date-time */
      updatedAt: string | null;
      hasOpenAlert: boolean;
      alert: components['schemas']['SafetyAlert'] | null;
      /** Format: date-time */
      checkInDueAt: string | null;
      /** Format: date-time */
      departureDueAt: string | null;
      contacts: components['schemas']['ContactStatus'][];
      isShared: boolean;
    };
    OwnerSummary: {
      /** Format: uuid */
      readonly id: string;
      name: string;
      photoUrl: string;
      readonly thumbnailUrl: string;
      /** @enum {string} */
      accountType: 'owner' | 'walker' | 'rescue';
    };
    PaginatedBlockList: {
      results: components['schemas']['Block'][];
      next: string | null;
    };
    PaginatedEmailContactList: {
      results: components['schemas']['EmailContact'][];
      next: string | null;
    };
    PaginatedFriendList: {
      results: components['schemas']['Friend'][];
      next: string | null;
    };
    PaginatedListedNotificationList: {
      results: components['schemas']['ListedNotification'][];
      next: string | null;
    };
    PaginatedMatchList: {
      results: components['schemas']['Match'][];
      next: string | null;
    };
    PaginatedMeetupList: {
      results: components['schemas']['Meetup'][];
      next: string | null;
    };
    PaginatedMessageList: {
      results: components['schemas']['Message'][];
      next: string | null;
    };
    PaginatedOwnerSummaryList: {
      results: components['schemas']['OwnerSummary'][];
      next: string | null;
    };
    PaginatedPastMatchList: {
      results: components['schemas']['PastMatch'][];
      next: string | null;
    };
    Park: {
      /** Format: uuid */
      readonly id: string;
      name: string;
      /**
       * Latitude
       * Format: double
       */
      lat: number;
      /**
       * Longitude
       * Format: double
       */
      lng: number;
      /** Fenced */
      isFenced: boolean | null;
      distanceKm: number;
    };
    ParkList: {
      results: components['schemas']['Park'][];
    };
    Participant: {
      owner: components['schemas']['OwnerSummary'];
      dog: components['schemas']['DogSummary'] | null;
      /** @enum {string} */
      response: 'pending' | 'accepted' | 'declined';
    };
    PastMatch: {
      /** Format: uuid */
      matchId: string;
      /** Format: uuid */
      userId: string;
      readonly name: string;
      dogName: string | null;
      dogThumbnailUrl: string;
      /**
       * Format: uuid
       * @description The caller's newest report about this owner.
       */
      reportId: string | null;
      /** Format: date-time */
      matchedAt: string;
    };
    PatchedDogRequest: {
      name?: string;
      photoUrl?: string;
      /** @enum {string|null} */
      size?: 'small' | 'medium' | 'large' | null;
      playStyles?: (
        | 'gentle'
        | 'rough_and_tumble'
        | 'shy'
        | 'needs_space'
        | 'on_leash_only'
        | 'good_with_puppies'
      )[];
      photoUrls?: string[];
      /** @enum {string} */
      sex?: 'female' | 'male';
      birthYear?: number | null;
      birthMonth?: number | null;
      breed?: string | null;
      description?: string | null;
      isNeutered?: boolean | null;
      isVaccinated?: boolean | null;
      /** Format: uuid */
      clientId?: string | null;
    };
    PatchedNotificationSettingsRequest: {
      matches?: boolean;
      messages?: boolean;
      meetups?: boolean;
      nearbyLive?: boolean;
      activityEmail?: boolean;
    };
    PatchedProfileRequest: {
      name?: string;
      photoUrl?: string;
      /** @enum {string} */
      accountType?: 'owner' | 'walker' | 'rescue';
      /** @enum {string} */
      gender?: 'female' | 'male' | 'nonbinary' | 'unspecified';
      timeZone?: string;
      /** @enum {string} */
      distanceUnit?: 'km' | 'mi';
      isPaused?: boolean;
    };
    PatchedReportDetailsRequest: {
      /** @enum {string} */
      reason?: 'harassment' | 'fake' | 'unsafe' | 'other';
      detail?: string | null;
    };
    Photo: {
      photoUrl: string;
    };
    PhotoUploadRequest: {
      /** Format: binary */
      file: string;
    };
    Profile: {
      /** Format: uuid */
      readonly id: string;
      name: string;
      photoUrl: string;
      readonly thumbnailUrl: string;
      /** @enum {string} */
      accountType: 'owner' | 'walker' | 'rescue';
      readonly email: string;
      /** @enum {string} */
      gender: 'female' | 'male' | 'nonbinary' | 'unspecified';
      timeZone: string;
      /** @enum {string} */
      distanceUnit: 'km' | 'mi';
      isPaused: boolean;
      readonly hasLocation: boolean;
      readonly hasNewDogSubscription: boolean;
      readonly location: components['schemas']['Location'] | null;
      readonly filter: components['schemas']['Filter'];
      readonly dogs: components['schemas']['Dog'][];
    };
    PushPayload: {
      /** Format: uuid */
      id: string;
      /** @enum {string} */
      kind:
        | 'match'
        | 'group_match'
        | 'message'
        | 'new_dog'
        | 'nearby_live'
        | 'visit_planned'
        | 'safety_contact_added'
        | 'safety_contact_opted_out'
        | 'meetup_proposed'
        | 'meetup_accepted'
        | 'meetup_declined'
        | 'proposal_cancelled'
        | 'meetup_cancelled'
        | 'meetup_moved'
        | 'check_in_prompt'
        | 'check_in_arrived'
        | 'check_in_missed'
        | 'departure_prompt'
        | 'departure_confirmed'
        | 'departure_missed'
        | 'help_requested'
        | 'alert_resolved'
        | 'attendee_deleted'
        | 'attendee_unavailable'
        | 'photo_removed';
      title: string;
      body: string;
      /** Format: uuid */
      targetId: string;
      /** @enum {string} */
      readonly targetType:
        'match' | 'dog' | 'meetup' | 'live_session' | 'safety_contact' | 'own_profile';
      /** @enum {string} */
      readonly category: 'matches' | 'messages' | 'meetups' | 'nearbyLive' | 'newDogs' | 'safety';
      readonly isAlert: boolean;
    };
    PushTokenRequest: {
      token: string;
      /** @enum {string} */
      platform: 'ios' | 'android';
    };
    Question: {
      text: string;
      options: string[];
    };
    Quiz: {
      questions: components['schemas']['Question'][];
    };
    QuizAnswersRequest: {
      optionIndexes: number[];
    };
    QuizResult: {
      /** @enum {string} */
      personalityType: 'explorer' | 'cuddler' | 'athlete' | 'guardian' | 'clown';
      quizVector: number[];
    };
    ReceivedAlert: {
      /** Format: uuid */
      id: string;
      /** @enum {string} */
      kind:
        | 'match'
        | 'group_match'
        | 'message'
        | 'new_dog'
        | 'nearby_live'
        | 'visit_planned'
        | 'safety_contact_added'
        | 'safety_contact_opted_out'
        | 'meetup_proposed'
        | 'meetup_accepted'
        | 'meetup_declined'
        | 'proposal_cancelled'
        | 'meetup_cancelled'
        | 'meetup_moved'
        | 'check_in_prompt'
        | 'check_in_arrived'
        | 'check_in_missed'
        | 'departure_prompt'
        | 'departure_confirmed'
        | 'departure_missed'
        | 'help_requested'
        | 'alert_resolved'
        | 'attendee_deleted'
        | 'attendee_unavailable'
        | 'photo_removed';
      title: string;
      body: string;
      /** Format: uuid */
      targetId: string;
      /** @enum {string} */
      readonly targetType:
        'match' | 'dog' | 'meetup' | 'live_session' | 'safety_contact' | 'own_profile';
      /** @enum {string} */
      readonly category: 'matches' | 'messages' | 'meetups' | 'nearbyLive' | 'newDogs' | 'safety';
      readonly isAlert: boolean;
      /** Format: date-time */
      createdAt: string;
      /** Format: date-time */
      readAt: string | null;
      /** Format: date-time */
      resolvedAt: string | null;
      attendeeName: string;
      /** Format: date-time */
      safetyAccessEndsAt: string;
    };
    Reference: {
      /** Format: uuid */
      id: string;
    };
    RefreshTokenRequest: {
      refreshToken: string;
    };
    Report: {
      /** @enum {string} */
      reason: 'harassment' | 'fake' | 'unsafe' | 'other';
      detail: string | null;
      /** Format: uuid */
      reportedId: string;
      /** Format: uuid */
      id: string;
      /** @enum {string} */
      state: 'open' | 'reviewed' | 'actioned';
    };
    ReportInputRequest: {
      /** @enum {string} */
      reason?: 'harassment' | 'fake' | 'unsafe' | 'other';
      detail?: string | null;
      /** Format: uuid */
      reportedId: string;
    };
    SafetyAlert: {
      /** Format: uuid */
      readonly id: string;
      /** @enum {string} */
      kind: 'help_requested' | 'departure_missed' | 'check_in_missed';
      /** Format: date-time */
      raisedAt: string;
      /** Format: date-time */
      resolvedAt: string | null;
    };
    SafetyConfirmationRequest: {
      /** @description Whether a pending check-in or timer continues. By default it does if a request for help is open. */
      keepsMonitoring?: boolean | null;
    };
    SafetyContactInputRequest: {
      /** Format: uuid */
      contactId: string;
    };
    ServerEvents: {
      'chat:message': components['schemas']['Message'];
      'group:state': components['schemas']['GroupSession'];
      'live:end': components['schemas']['LiveEnd'];
      'live:plan': components['schemas']['LiveSession'];
      'live:start': components['schemas']['LiveSession'];
      'match:changed': components['schemas']['Reference'];
      'match:closed': components['schemas']['Reference'];
      'match:new': components['schemas']['Match'];
      'meetup:hidden': components['schemas']['Reference'];
      'meetup:update': components['schemas']['Meetup'];
      'push:message': components['schemas']['PushPayload'];
    };
    ShareLink: {
      url: string;
    };
    SwipeRequest: {
      /** Format: uuid */
      clientId: string;
      /** Format: uuid */
      dogId: string;
      /** @enum {string} */
      direction: 'boop' | 'pass';
      /** Format: uuid */
      sessionId?: string | null;
      /** Format: uuid */
      selectedDogId?: string;
    };
    SwipeResult: {
      matches: components['schemas']['Match'][];
      isGroupLimitReached: boolean;
    };
    TokenPair: {
      accessToken: string;
      refreshToken: string;
      /** Format: uuid */
      userId: string;
    };
    UnreadChat: {
      /** Format: uuid */
      matchId: string;
      lastSequence: number;
      unreadCount: number;
    };
  };
  responses: never;
  parameters: never;
  requestBodies: never;
  headers: never;
  pathItems: never;
}
export type $defs = Record<string, never>;
export interface operations {
  account_destroy: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  account_export_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': {
            [key: string]: unknown;
          };
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  account_export_archive_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/zip': string;
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  auth_apple_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['AppleSignInRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['TokenPair'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  auth_apple_events_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['AppleEventRequest'];
      };
    };
    responses: {
      /** @description No response body */
      200: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  auth_email_start_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['EmailStartRequest'];
      };
    };
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  auth_email_verify_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['EmailVerifyRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['TokenPair'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  auth_logout_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['RefreshTokenRequest'];
      };
    };
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  auth_refresh_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['RefreshTokenRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['TokenPair'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  blocks_list: {
    parameters: {
      query?: {
        /** @description The pagination cursor value. */
        cursor?: string;
      };
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['PaginatedBlockList'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  blocks_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['BlockInputRequest'];
      };
    };
    responses: {
      201: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Block'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  blocks_destroy: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  deck_retrieve: {
    parameters: {
      query?: {
        selectedDogId?: string;
        sessionId?: string;
      };
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Deck'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  dogs_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['DogRequest'];
      };
    };
    responses: {
      201: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Dog'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  dogs_retrieve: {
    parameters: {
      query?: {
        selectedDogId?: string;
      };
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['DogProfile'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  dogs_destroy: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  dogs_partial_update: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: {
      content: {
        'application/json': components['schemas']['PatchedDogRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Dog'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  dogs_quiz_update: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['QuizAnswersRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['QuizResult'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  email_contacts_list: {
    parameters: {
      query?: {
        /** @description The pagination cursor value. */
        cursor?: string;
      };
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['PaginatedEmailContactList'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  email_contacts_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['EmailContactRequest'];
      };
    };
    responses: {
      201: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['EmailContact'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  email_contacts_destroy: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  friends_list: {
    parameters: {
      query?: {
        /** @description The pagination cursor value. */
        cursor?: string;
      };
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['PaginatedFriendList'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  friends_match_create: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: {
      content: {
        'application/json': components['schemas']['DirectMatchRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Match'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  group_sessions_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      201: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['GroupSession'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  group_sessions_end_create: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  group_sessions_current_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['GroupSession'];
        };
      };
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  group_sessions_join_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['GroupJoinRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['GroupSession'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  health_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Health'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  health_scheduler_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      200: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  invite_links_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        token: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Invite'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  invite_links_accept_create: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        token: string;
      };
      cookie?: never;
    };
    requestBody?: {
      content: {
        'application/json': components['schemas']['DirectMatchRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Match'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  live_sessions_retrieve: {
    parameters: {
      query?: {
        includePlanned?: boolean;
      };
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['LiveSessionList'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  live_sessions_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['LiveSessionInputRequest'];
      };
    };
    responses: {
      201: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['LiveSession'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  live_session_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['LiveSession'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  live_sessions_destroy: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  matches_list: {
    parameters: {
      query?: {
        /** @description The pagination cursor value. */
        cursor?: string;
      };
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['PaginatedMatchList'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  matches_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Match'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  matches_leave_create: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  matches_messages_list: {
    parameters: {
      query?: {
        beforeSequence?: number;
        /** @description The pagination cursor value. */
        cursor?: string;
      };
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['PaginatedMessageList'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  matches_mute_update: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  matches_mute_destroy: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  matches_past_meetups_list: {
    parameters: {
      query?: {
        /** @description The pagination cursor value. */
        cursor?: string;
      };
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['PaginatedMeetupList'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  matches_read_create: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['MessageReadRequest'];
      };
    };
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  matches_seen_create: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  matches_summary_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['MatchSummary'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  me_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Profile'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  me_partial_update: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: {
      content: {
        'application/json': components['schemas']['PatchedProfileRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Profile'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  me_filter_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Filter'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  me_filter_update: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['FilterRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Filter'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  me_invite_link_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['InviteLink'];
        };
      };
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  me_invite_link_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['InviteLink'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  me_invite_link_destroy: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  me_location_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Coordinates'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  me_location_update: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['CoordinatesRequest'];
      };
    };
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  me_location_destroy: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  me_new_dog_subscription_update: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  me_new_dog_subscription_destroy: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  me_notification_settings_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['NotificationSettings'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  me_notification_settings_partial_update: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: {
      content: {
        'application/json': components['schemas']['PatchedNotificationSettingsRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['NotificationSettings'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  media_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'multipart/form-data': components['schemas']['PhotoUploadRequest'];
      };
    };
    responses: {
      201: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Photo'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  meetups_list: {
    parameters: {
      query?: {
        /** @description The pagination cursor value. */
        cursor?: string;
      };
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['PaginatedMeetupList'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  meetups_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['MeetupInputRequest'];
      };
    };
    responses: {
      201: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Meetup'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  meetups_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Meetup'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  meetups_accept_create: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Meetup'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  meetups_cancel_create: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Meetup'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  meetups_check_ins_create: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      201: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['CheckIn'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  meetups_decline_create: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Meetup'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  meetups_departure_timer_update: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['DepartureTimerExtensionRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Meetup'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  meetups_departure_timer_create: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['DepartureTimerStartRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Meetup'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  meetups_help_create: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Meetup'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  meetups_safe_create: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: {
      content: {
        'application/json': components['schemas']['SafetyConfirmationRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Meetup'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  meetups_share_link_create: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      201: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['ShareLink'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  meetups_share_link_destroy: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  notifications_list: {
    parameters: {
      query?: {
        /** @description The pagination cursor value. */
        cursor?: string;
      };
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['PaginatedListedNotificationList'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  notifications_read_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['NotificationReadRequest'];
      };
    };
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  notifications_summary_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['NotificationSummary'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  parks_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['ParkList'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  past_matches_list: {
    parameters: {
      query?: {
        /** @description The pagination cursor value. */
        cursor?: string;
      };
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['PaginatedPastMatchList'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  push_tokens_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['PushTokenRequest'];
      };
    };
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  quiz_retrieve: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Quiz'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  reports_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['ReportInputRequest'];
      };
    };
    responses: {
      201: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Report'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  reports_partial_update: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: {
      content: {
        'application/json': components['schemas']['PatchedReportDetailsRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Report'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  safety_contacts_list: {
    parameters: {
      query?: {
        /** @description The pagination cursor value. */
        cursor?: string;
      };
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['PaginatedOwnerSummaryList'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  safety_contacts_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['SafetyContactInputRequest'];
      };
    };
    responses: {
      201: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['OwnerSummary'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  safety_contacts_destroy: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  safety_contacts_candidates_list: {
    parameters: {
      query?: {
        /** @description The pagination cursor value. */
        cursor?: string;
      };
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['PaginatedOwnerSummaryList'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  swipes_create: {
    parameters: {
      query?: never;
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody: {
      content: {
        'application/json': components['schemas']['SwipeRequest'];
      };
    };
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['SwipeResult'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  watched_owners_list: {
    parameters: {
      query?: {
        /** @description The pagination cursor value. */
        cursor?: string;
      };
      header?: never;
      path?: never;
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      200: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['PaginatedOwnerSummaryList'];
        };
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
  watched_owners_destroy: {
    parameters: {
      query?: never;
      header?: never;
      path: {
        id: string;
      };
      cookie?: never;
    };
    requestBody?: never;
    responses: {
      /** @description No response body */
      204: {
        headers: {
          [name: string]: unknown;
        };
        content?: never;
      };
      /** @description The request was refused or failed. */
      default: {
        headers: {
          [name: string]: unknown;
        };
        content: {
          'application/json': components['schemas']['Error'];
        };
      };
    };
  };
}
