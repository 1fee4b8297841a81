from jubo.jobs.router import router

COMPONENTS = (router,)
