"""Production settings. docs/settings.md describes each environment variable."""

from datetime import timedelta
from pathlib import Path
from typing import Any

import django_stubs_ext
import environ

# Allows subscripting generic Django classes, such as ModelAdmin[User], at run time.
django_stubs_ext.monkeypatch()

env = environ.Env()
BASE_DIR = Path(__file__).resolve().parent.parent

SECRET_KEY: str = env.str("SECRET_KEY")
ALLOWED_HOSTS: list[str] = env.list("ALLOWED_HOSTS")
PUBLIC_URL: str = env.str("PUBLIC_URL").rstrip("/")

OPERATOR_NAME: str = env.str("OPERATOR_NAME", default="Playbow")
OPERATOR_ADDRESS: str = env.str("OPERATOR_ADDRESS", default="")
SUPPORT_EMAIL: str = env.str("SUPPORT_EMAIL", default="support@playbow.app")
APP_STORE_URL: str = env.str("APP_STORE_URL", default="")
PLAY_STORE_URL: str = env.str("PLAY_STORE_URL", default="")

INSTALLED_APPS = [
    "django.contrib.admin",
    "django.contrib.auth",
    "django.contrib.contenttypes",
    "django.contrib.messages",
    "django.contrib.postgres",
    "django.contrib.sessions",
    "django.contrib.staticfiles",
    "rest_framework",
    "drf_spectacular",
    "playbow.core",
    "playbow.accounts",
    "playbow.content_filter",
    "playbow.photos",
    "playbow.blocks",
    "playbow.notifications",
    "playbow.parks",
    "playbow.profiles",
    "playbow.quiz",
    "playbow.matches",
    "playbow.group_sessions",
    "playbow.live_sessions",
    "playbow.chat",
    "playbow.missed_activity",
    "playbow.discovery",
    "playbow.invites",
    "playbow.safety_contacts",
    "playbow.meetups",
    "playbow.moderation",
    "playbow.account_data",
    "playbow.legal",
]

MIDDLEWARE = [
    "django.middleware.security.SecurityMiddleware",
    "django.contrib.sessions.middleware.SessionMiddleware",
    "django.middleware.common.CommonMiddleware",
    "django.middleware.csrf.CsrfViewMiddleware",
    "django.contrib.auth.middleware.AuthenticationMiddleware",
    "django.contrib.messages.middleware.MessageMiddleware",
    "django.middleware.clickjacking.XFrameOptionsMiddleware",
    "playbow.core.cache_headers.NoStoreMiddleware",
]

ROOT_URLCONF = "config.urls"
AUTH_USER_MODEL = "accounts.User"
DEFAULT_AUTO_FIELD = "django.db.models.BigAutoField"
TIME_ZONE = "UTC"
USE_I18N = False

TEMPLATES = [
    {
        "BACKEND": "django.template.backends.django.DjangoTemplates",
        "APP_DIRS": True,
        "OPTIONS": {
            "context_processors": [
                "django.template.context_processors.request",
                "django.contrib.auth.context_processors.auth",
                "django.contrib.messages.context_processors.messages",
            ]
        },
    }
]

# Transport security

IS_HTTPS = PUBLIC_URL.startswith("https://")
PROXY_COUNT: int = env.int("PROXY_COUNT", default=0)
SECURE_PROXY_SSL_HEADER = ("HTTP_X_FORWARDED_PROTO", "https") if PROXY_COUNT else None
SECURE_SSL_REDIRECT = IS_HTTPS
SECURE_REDIRECT_EXEMPT = [r"^health(/scheduler)?$"]
SECURE_HSTS_SECONDS = 365 * 24 * 60 * 60
SECURE_HSTS_INCLUDE_SUBDOMAINS = True
SECURE_HSTS_PRELOAD = True
SESSION_COOKIE_SECURE = IS_HTTPS
CSRF_COOKIE_SECURE = IS_HTTPS
CSRF_TRUSTED_ORIGINS = [PUBLIC_URL]
DATA_UPLOAD_MAX_MEMORY_SIZE = 64 * 1024

# Threads and PostgreSQL

HTTP_THREAD_COUNTS = {"default": 3, "safety": 3, "external": 3}
SOCKET_THREAD_COUNT = 4
# A request that waits longer for a thread, or for a database lock, is answered with 503.
QUEUE_TIMEOUT_SECONDS: float = env.float("QUEUE_TIMEOUT_SECONDS", default=2)
LOCK_TIMEOUT_SECONDS: float = env.float("LOCK_TIMEOUT_SECONDS", default=1)

DATABASES = {"default": env.db_url("DATABASE_URL")}
# Each thread keeps one connection, and replaces it if a PostgreSQL restart has broken it.
DATABASES["default"] |= {"CONN_MAX_AGE": None, "CONN_HEALTH_CHECKS": True}
database_options = DATABASES["default"].setdefault("OPTIONS", {})
database_options.setdefault("options", env.str("PGOPTIONS", default=""))
database_options["options"] += f" -c lock_timeout={LOCK_TIMEOUT_SECONDS}s"
database_options.setdefault("connect_timeout", 5)

# Redis and Celery

REDIS_URL: str = env.str("REDIS_URL")
REDIS_KEY_PREFIX: str = env.str("REDIS_KEY_PREFIX", default="playbow")
REDIS_TIMEOUT_OPTIONS: dict[str, Any] = {"socket_timeout": 0.5, "socket_connect_timeout": 0.5}

CELERY_BROKER_URL = REDIS_URL
if REDIS_URL.startswith("rediss://"):
    # Unlike redis-py, Celery accepts any certificate by default.
    CELERY_BROKER_USE_SSL = {"ssl_cert_reqs": "required"}
CELERY_BROKER_TRANSPORT_OPTIONS = {
    "global_keyprefix": f"{REDIS_KEY_PREFIX}:",
    "max_retries": 0,
    **REDIS_TIMEOUT_OPTIONS,
}
CELERY_BROKER_CONNECTION_MAX_RETRIES = None
CELERY_TASK_PUBLISH_RETRY_POLICY = {"max_retries": 1, "interval_start": 0}
CELERY_TASK_DEFAULT_QUEUE = "default"
CELERY_TASK_QUEUES: dict[str, dict[str, str]] = {
    name: {"routing_key": name} for name in ("safety", "default", "urgent_email", "email", "live")
}
CELERY_TASK_ROUTES = {
    "playbow.meetups.tasks.process_due_deadlines": "safety",
    "playbow.core.tasks.record_heartbeat": "safety",
    "playbow.core.tasks.deliver_email": "email",
    "playbow.notifications.tasks.send_queued_emails": "email",
    "playbow.notifications.tasks.send_urgent_emails": "urgent_email",
    "playbow.live_sessions.tasks.*": "live",
}
CELERY_TASK_IGNORE_RESULT = True
CELERY_WORKER_PREFETCH_MULTIPLIER = 1
# With remote control, a Celery 5.7 worker crashes if Redis dies while a task is unacknowledged.
CELERY_WORKER_ENABLE_REMOTE_CONTROL = False

# API

REST_FRAMEWORK = {
    "DEFAULT_AUTHENTICATION_CLASSES": ["playbow.accounts.authentication.BearerAuthentication"],
    "DEFAULT_PERMISSION_CLASSES": ["rest_framework.permissions.IsAuthenticated"],
    "DEFAULT_PARSER_CLASSES": ["playbow.core.parsers.CamelCaseParser"],
    "DEFAULT_RENDERER_CLASSES": ["playbow.core.renderers.CamelCaseRenderer"],
    "DEFAULT_PAGINATION_CLASS": "playbow.core.pagination.CursorPagination",
    "DEFAULT_SCHEMA_CLASS": "config.schema.ApiSchema",
    "DEFAULT_METADATA_CLASS": None,
    "EXCEPTION_HANDLER": "playbow.core.error_responses.handle_api_exception",
    "NUM_PROXIES": PROXY_COUNT,
    "URL_FORMAT_OVERRIDE": None,
}

SPECTACULAR_SETTINGS = {
    "TITLE": "Playbow API",
    "VERSION": "1.1.0",
    "COMPONENT_SPLIT_REQUEST": True,
    "DISABLE_DOCSTRING_DESCRIPTIONS": True,
    "ENUM_GENERATE_CHOICE_DESCRIPTION": False,
    "POSTPROCESSING_HOOKS": [
        "config.schema.adjust_response_schemas",
        "drf_spectacular.contrib.djangorestframework_camel_case.camelize_serializer_fields",
    ],
}

RATE_LIMITS: dict[str, str] = {
    scope: env.str(f"RATE_LIMIT_{scope.upper()}", default=default_rate)
    for scope, default_rate in {
        "sign_in_code_per_address": "5/15 minutes",
        "sign_in_code_per_address_daily": "20/day",
        "sign_in_code_per_ip": "60/hour",
        "sign_in_attempt_per_ip": "120/hour",
        "admin_login": "10/15 minutes",
        "photo_upload": "120/hour",
        "chat_message": "120/minute",
        "group_session_join": "10/10 minutes",
        "meetup_proposal": "30/hour",
        "safety_contact_addition": "3/day",
        "invitation_per_user": "6/day",
        "invitation_per_address": "3/day",
        "report": "30/day",
        "account_export": "5/hour",
    }.items()
}

# Sign-in

# Only moderators have a password.
AUTH_PASSWORD_VALIDATORS = [
    {
        "NAME": "django.contrib.auth.password_validation.MinimumLengthValidator",
        "OPTIONS": {"min_length": 15},
    },
    {"NAME": "django.contrib.auth.password_validation.CommonPasswordValidator"},
    {"NAME": "django.contrib.auth.password_validation.NumericPasswordValidator"},
]

SIMPLE_JWT = {
    "ACCESS_TOKEN_LIFETIME": timedelta(minutes=30),
    "REFRESH_TOKEN_LIFETIME": timedelta(days=180),
}

APPLE_BASE_URL: str = env.str("APPLE_BASE_URL", default="https://appleid.apple.com")
APPLE_CLIENT_ID: str = env.str("APPLE_CLIENT_ID", default="app.playbow")
APPLE_TEAM_ID: str = env.str("APPLE_TEAM_ID", default="")
APPLE_KEY_ID: str = env.str("APPLE_KEY_ID", default="")
APPLE_PRIVATE_KEY: str = env.str("APPLE_PRIVATE_KEY", default="", multiline=True)

# Email and push

vars().update(env.email_url("EMAIL_URL"))
EMAIL_TIMEOUT = 10
DEFAULT_FROM_EMAIL: str = env.str("DEFAULT_FROM_EMAIL", default="Playbow <no-reply@playbow.app>")
PUSH_SENDER: str = env.str("PUSH_SENDER", default="playbow.notifications.push.SocketPushSender")

# Files

MEDIA_ROOT: str = env.str("MEDIA_ROOT", default=str(BASE_DIR / ".output" / "media"))
MEDIA_URL: str = env.str("MEDIA_URL", default=f"{PUBLIC_URL}/media/")
STATIC_ROOT: str = env.str("STATIC_ROOT", default=str(BASE_DIR / ".output" / "static"))
STATIC_URL = "/static/"

STORAGES: dict[str, dict[str, object]] = {
    "default": {"BACKEND": "django.core.files.storage.FileSystemStorage"},
    "staticfiles": {"BACKEND": "django.contrib.staticfiles.storage.StaticFilesStorage"},
}
S3_BUCKET: str = env.str("S3_BUCKET", default="")
if S3_BUCKET:
    # botocore is slow to import, so a deployment without S3 does not load it.
    from botocore.config import Config

    STORAGES["default"] = {
        "BACKEND": "storages.backends.s3.S3Storage",
        "OPTIONS": {
            "bucket_name": S3_BUCKET,
            "endpoint_url": env.str("S3_ENDPOINT_URL", default=None),
            "object_parameters": {"CacheControl": "public, max-age=31536000, immutable"},
            # With the defaults, an unresponsive server holds each request thread for minutes.
            "client_config": Config(connect_timeout=2, read_timeout=4, retries={"max_attempts": 1}),
        },
    }

# Logging

LOGGING = {
    "version": 1,
    "disable_existing_loggers": False,
    "formatters": {
        "default": {
            "class": "playbow.core.log_redaction.RedactingFormatter",
            "format": "%(asctime)s %(levelname)s %(name)s %(message)s",
        }
    },
    "handlers": {"console": {"class": "logging.StreamHandler", "formatter": "default"}},
    "root": {"handlers": ["console"], "level": "WARNING"},
    "loggers": {
        # Unless configured here, each of these gets a handler of its own that does not redact.
        name: {"handlers": [], "level": "ERROR"}
        for name in ("django", "socketio.server", "engineio.server")
    },
}
