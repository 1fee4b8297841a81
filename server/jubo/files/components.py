from jubo.files.router import router

COMPONENTS = (router,)
