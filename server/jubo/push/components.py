from jubo.push.router import router

COMPONENTS = (router,)
