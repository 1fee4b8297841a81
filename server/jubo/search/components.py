from jubo.search.router import router

COMPONENTS = (router,)
