import uuid
from typing import Any

from django.db import models
from django.db.models.sql.compiler import SQLCompiler


@models.UUIDField.register_lookup
@models.ForeignKey.register_lookup
class InArray(models.Lookup[list[uuid.UUID]]):
    """Like `in` for UUIDs, with one array parameter, so the SQL is the same for any number."""

    lookup_name = "in_array"
    prepare_rhs = False

    def as_sql(self, compiler: SQLCompiler, connection: object) -> tuple[str, list[Any]]:
        column, _ = compiler.compile(self.lhs)
        return f"{column} = ANY(%s::uuid[])", [self.rhs]


class UuidModel(models.Model):
    id = models.UUIDField(primary_key=True, default=uuid.uuid4, editable=False)

    class Meta:
        abstract = True


class SchedulerHeartbeat(models.Model):
    """A single row that shows when a scheduled task last reached the safety worker."""

    at = models.DateTimeField()
