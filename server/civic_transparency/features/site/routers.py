from civic_transparency.features.site import markdown_routes, routes
from civic_transparency.features.site.editable import routes as editable_routes

ROUTERS = [routes.router, markdown_routes.router, editable_routes.router]
