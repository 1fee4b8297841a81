import { Link } from '@mui/material';
import type { MouseEvent } from 'react';
import { Link as RouterLink, useNavigate } from 'react-router';
import { propertiesApi } from '@/api/properties';
import { MERCHANT_TYPE } from '@/components/properties/labels';
import { getDetailPath, RESIDENCES } from '@/components/properties/sections';
import { selectPageRoutes } from '@/routes/menuRoutes';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

// Shows a property of any type, for a link that is opened in a new browser tab.
const GENERAL_PATH = `${RESIDENCES.path}-info`;

/** A link to the detail page of the property's type, which is looked up on a click. */
export function PropertyLink({ id, name }: { id: string; name: string }) {
  const dispatch = useAppDispatch();
  const navigate = useNavigate();
  const routes = useAppSelector(selectPageRoutes);
  if (!routes.has(GENERAL_PATH)) return name;

  const openDetail = async (event: MouseEvent) => {
    if (event.ctrlKey || event.metaKey || event.shiftKey) return;
    event.preventDefault();
    const { data: property } = await dispatch(
      propertiesApi.endpoints.getProperty.initiate({ propertyId: id }, { subscribe: false }),
    );
    if (!property) return;
    const companyId = property.property_type === MERCHANT_TYPE && property.owner?.id;
    navigate(companyId ? `/houses/company-info?id=${companyId}` : getDetailPath(property));
  };
  return (
    <Link component={RouterLink} to={`${GENERAL_PATH}?id=${id}`} onClick={openDetail}>
      {name}
    </Link>
  );
}
