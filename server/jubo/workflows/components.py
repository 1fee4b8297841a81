from jubo.workflows import party_options

COMPONENTS = (party_options.router,)
