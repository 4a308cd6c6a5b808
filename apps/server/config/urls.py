from django.contrib import admin
from django.urls import path, re_path
from rest_framework.routers import SimpleRouter

from playbow.account_data import views as account_data_views
from playbow.accounts import views as accounts_views
from playbow.core import views as core_views
from playbow.discovery import views as discovery_views
from playbow.group_sessions import views as group_sessions_views
from playbow.invites import pages as invites_pages
from playbow.invites import views as invites_views
from playbow.legal.pages import render_legal_page
from playbow.live_sessions import views as live_sessions_views
from playbow.matches import views as matches_views
from playbow.meetups import pages as meetups_pages
from playbow.meetups import views as meetups_views
from playbow.missed_activity import pages as missed_activity_pages
from playbow.moderation import views as moderation_views
from playbow.notifications import views as notifications_views
from playbow.parks import views as parks_views
from playbow.photos import views as photos_views
from playbow.photos.models import PHOTO_KEY_PATTERN, THUMBNAIL_KEY_PATTERN
from playbow.profiles import views as profiles_views
from playbow.quiz import views as quiz_views
from playbow.safety_contacts import pages as safety_contacts_pages
from playbow.safety_contacts import views as safety_contacts_views

router = SimpleRouter(trailing_slash=False, use_regex_path=False)
router.register("auth", accounts_views.AuthViewSet, "auth")
router.register("matches", matches_views.MatchViewSet, "match")
router.register("matches/<uuid:id>/messages", matches_views.MessageViewSet, "message")
router.register("matches/<uuid:id>/past-meetups", meetups_views.PastMeetupViewSet, "past-meetup")
router.register("notifications", notifications_views.NotificationViewSet, "notification")
router.register("meetups", meetups_views.MeetupViewSet, "meetup")
router.register("dogs", profiles_views.DogViewSet, "dog")
router.register("group-sessions", group_sessions_views.GroupSessionViewSet, "group-session")
router.register("invite-links", invites_views.InviteViewSet, "invite")
router.register("friends", invites_views.FriendViewSet, "friend")
router.register("safety-contacts", safety_contacts_views.SafetyContactViewSet, "safety-contact")
router.register("watched-owners", safety_contacts_views.WatchedOwnerViewSet, "watched-owner")
router.register("email-contacts", safety_contacts_views.EmailContactViewSet, "email-contact")
router.register("blocks", moderation_views.BlockViewSet, "block")
router.register("past-matches", moderation_views.PastMatchViewSet, "past-match")
router.register("reports", moderation_views.ReportViewSet, "report")

urlpatterns = [
    path("admin/", admin.site.urls),
    path("health", core_views.HealthView.as_view()),
    path("health/scheduler", core_views.SchedulerHealthView.as_view()),
    path("media", photos_views.PhotoUploadView.as_view()),
    re_path(
        rf"^media/(?P<key>{PHOTO_KEY_PATTERN}|{THUMBNAIL_KEY_PATTERN})$", photos_views.serve_photo
    ),
    path("me/notification-settings", notifications_views.NotificationSettingsView.as_view()),
    path("push-tokens", notifications_views.PushTokenView.as_view()),
    path("me", profiles_views.ProfileView.as_view()),
    path("me/location", profiles_views.LocationView.as_view()),
    path("me/filter", profiles_views.FilterView.as_view()),
    path("quiz", quiz_views.QuizView.as_view()),
    path("dogs/<uuid:id>/quiz", quiz_views.DogQuizView.as_view()),
    path("parks", parks_views.ParkListView.as_view()),
    path("live-sessions", live_sessions_views.LiveSessionListView.as_view()),
    path("live-sessions/<uuid:id>", live_sessions_views.LiveSessionDetailView.as_view()),
    path(
        "links/chat/<uuid:match_id>", missed_activity_pages.render_chat_page, name="open-chat-page"
    ),
    path("links/live", missed_activity_pages.render_live_page, name="open-live-page"),
    path(
        "links/activity-email/<str:token>",
        missed_activity_pages.render_activity_unsubscribe_page,
        name="activity-unsubscribe-page",
    ),
    path("deck", discovery_views.DeckView.as_view()),
    path("swipes", discovery_views.SwipeView.as_view()),
    path("me/invite-link", invites_views.OwnInviteLinkView.as_view()),
    path("me/new-dog-subscription", invites_views.NewDogSubscriptionView.as_view()),
    path("links/invite/<slug:token>", invites_pages.render_invite_page, name="invite-page"),
    path("links/dog/<uuid:dog_id>", invites_pages.render_new_dog_page, name="new-dog-page"),
    path(
        "links/contact/<slug:token>",
        safety_contacts_pages.render_contact_page,
        name="email-contact-page",
    ),
    path(
        "links/meetup/<slug:token>", meetups_pages.render_shared_meetup, name="shared-meetup-page"
    ),
    path("account", account_data_views.AccountView.as_view()),
    path("account/export", account_data_views.AccountExportView.as_view()),
    path("account/export/archive", account_data_views.AccountArchiveView.as_view()),
    path("terms", render_legal_page, {"template_name": "terms"}),
    path("privacy", render_legal_page, {"template_name": "privacy"}),
    path("delete-account", render_legal_page, {"template_name": "delete_account"}),
    path("support", render_legal_page, {"template_name": "support"}),
    *router.urls,
]

handler400 = "playbow.core.error_responses.render_bad_request"
handler404 = "playbow.core.error_responses.render_not_found"
handler500 = "playbow.core.error_responses.render_server_error"
