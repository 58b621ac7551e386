from civic_transparency.features.site import markdown_routes, open_data_routes, routes
from civic_transparency.features.site.editable import routes as editable_routes

ROUTERS = [routes.router, markdown_routes.router, open_data_routes.router, editable_routes.router]
