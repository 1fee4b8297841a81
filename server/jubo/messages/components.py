from jubo.messages.router import router

COMPONENTS = (router,)
