from jubo.parking.lots import components as lots

COMPONENTS = (*lots.COMPONENTS,)
