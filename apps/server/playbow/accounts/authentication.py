from uuid import UUID

from drf_spectacular.extensions import OpenApiAuthenticationExtension
from rest_framework.authentication import BaseAuthentication
from rest_framework.request import Request

from playbow.accounts.device_sessions import authenticate_access_token
from playbow.accounts.models import User


def parse_bearer_token(authorization_header: str) -> str | None:
    scheme, _, token = authorization_header.partition(" ")
    return token if scheme.lower() == "bearer" else None


class BearerAuthentication(BaseAuthentication):
    def authenticate(self, request: Request) -> tuple[User, UUID] | None:
        access_token = parse_bearer_token(request.META.get("HTTP_AUTHORIZATION", ""))
        return authenticate_access_token(access_token) if access_token else None

    def authenticate_header(self, request: Request) -> str:
        return "Bearer"


class BearerAuthenticationScheme(OpenApiAuthenticationExtension):
    target_class = BearerAuthentication
    name = "bearerAuth"

    def get_security_definition(self, auto_schema: object) -> dict[str, str]:
        return {"type": "http", "scheme": "bearer", "bearerFormat": "JWT"}
