from civic_transparency.features.contact.routes import router

ROUTERS = [router]
