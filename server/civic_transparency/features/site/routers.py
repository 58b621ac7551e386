from civic_transparency.features.site.routes import router

ROUTERS = [router]
