from playbow.core.geography import ChordDistance, Position, format_cube
from playbow.parks.models import Park


def get_nearest_parks(origin: Position, *, radius_km: float, limit: int) -> list[Park]:
    """Return up to `limit` visible parks within `radius_km` of `origin`, nearest first."""
    center = format_cube(origin)
    parks = Park.objects.filter(point__within=(center, radius_km), is_hidden=False)
    nearest_first = parks.annotate(chord_km=ChordDistance("point", center)).order_by("chord_km")
    return list(nearest_first[:limit])
