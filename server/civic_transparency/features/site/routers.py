from civic_transparency.features.site import markdown_routes, routes

ROUTERS = [routes.router, markdown_routes.router]
