from civic_transparency.features.community.routes import router

ROUTERS = [router]
