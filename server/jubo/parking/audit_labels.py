from jubo.parking.lots import audit_labels as lots

COMPONENTS = (*lots.COMPONENTS,)
