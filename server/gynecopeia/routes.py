"""Every router of the API. Requests are matched in this order, so the frequent ones lead."""

from gynecopeia import health
from gynecopeia.accounts import auth_router as auth
from gynecopeia.accounts import router as accounts
from gynecopeia.alerts import router as alerts
from gynecopeia.catalog import router as catalog
from gynecopeia.drugs import router as drugs
from gynecopeia.events import router as events
from gynecopeia.favorites import router as favorites
from gynecopeia.groups import router as groups
from gynecopeia.interactions import router as interactions
from gynecopeia.manufacturers import router as manufacturers
from gynecopeia.news import router as news
from gynecopeia.publishing import router as publishing
from gynecopeia.saved_checks import router as saved_checks
from gynecopeia.search import router as search
from gynecopeia.spreadsheets import router as spreadsheets
from gynecopeia.substances import router as substances

ROUTERS = (
    drugs.router,
    search.router,
    catalog.router,
    health.router,
    substances.router,
    groups.router,
    manufacturers.router,
    interactions.router,
    news.router,
    events.router,
    accounts.router,
    favorites.router,
    saved_checks.router,
    auth.router,
    alerts.router,
    drugs.editor_router,
    substances.editor_router,
    groups.editor_router,
    manufacturers.editor_router,
    interactions.editor_router,
    news.editor_router,
    publishing.editor_router,
    spreadsheets.editor_router,
)
