from django.db import transaction
from drf_spectacular.utils import extend_schema
from rest_framework.decorators import action
from rest_framework.request import Request
from rest_framework.response import Response
from rest_framework.viewsets import ViewSetMixin

from playbow.account_data.apple_events import process_apple_event
from playbow.accounts.apple_sign_in import sign_in_with_apple
from playbow.accounts.base_views import PublicView
from playbow.accounts.device_sessions import refresh_tokens, revoke_session
from playbow.accounts.email_sign_in import send_sign_in_code, sign_in_with_code
from playbow.accounts.serializers import (
    AppleEventSerializer,
    AppleSignInSerializer,
    EmailStartSerializer,
    EmailVerifySerializer,
    RefreshTokenSerializer,
    TokenPairSerializer,
)
from playbow.blocks.services import inherit_blocks
from playbow.core.rate_limits import enforce_rate_limit, get_client_ip
from playbow.live_sessions.services import end_all_live_sessions


class AuthViewSet(ViewSetMixin, PublicView):
    serializer_class = TokenPairSerializer

    @extend_schema(request=EmailStartSerializer, responses={204: None})
    @action(["post"], detail=False, url_path="email/start")
    def send_email_code(self, request: Request) -> Response:
        enforce_rate_limit("sign_in_code_per_ip", get_client_ip(request))
        send_sign_in_code(**self.validate_request(EmailStartSerializer))
        return Response(status=204)

    @extend_schema(request=EmailVerifySerializer)
    @action(["post"], detail=False, url_path="email/verify")
    def verify_email_code(self, request: Request) -> Response:
        enforce_rate_limit("sign_in_attempt_per_ip", get_client_ip(request))
        tokens = sign_in_with_code(**self.validate_request(EmailVerifySerializer))
        inherit_blocks(user_id=tokens.user_id)
        return self.build_response(tokens)

    @extend_schema(request=AppleSignInSerializer)
    @action(["post"], detail=False, url_path="apple")
    def verify_apple_token(self, request: Request) -> Response:
        enforce_rate_limit("sign_in_attempt_per_ip", get_client_ip(request))
        tokens = sign_in_with_apple(**self.validate_request(AppleSignInSerializer))
        inherit_blocks(user_id=tokens.user_id)
        return self.build_response(tokens)

    @extend_schema(request=AppleEventSerializer, responses={200: None})
    @action(["post"], detail=False, url_path="apple/events")
    def receive_apple_event(self, request: Request) -> Response:
        process_apple_event(**self.validate_request(AppleEventSerializer))
        return Response()

    @extend_schema(request=RefreshTokenSerializer)
    @action(["post"], detail=False, url_path="refresh")
    def refresh_session(self, request: Request) -> Response:
        tokens = refresh_tokens(**self.validate_request(RefreshTokenSerializer))
        return self.build_response(tokens)

    @extend_schema(request=RefreshTokenSerializer, responses={204: None})
    @action(["post"], detail=False, url_path="logout")
    @transaction.atomic
    def end_session(self, request: Request) -> Response:
        if user_id := revoke_session(**self.validate_request(RefreshTokenSerializer)):
            end_all_live_sessions(user_id)
        return Response(status=204)
