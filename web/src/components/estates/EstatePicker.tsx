import { mdiOfficeBuildingOutline, mdiPlus } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Avatar, Box, ButtonBase, Paper, Stack, Typography } from '@mui/material';
import { useLocation, useNavigate } from 'react-router';
import type { EstateOption } from '@/api/estates';
import { DialogAction } from '@/components/dialog/DialogAction';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { PageHeader } from '@/components/display/PageHeader';
import { StatusChip } from '@/components/display/StatusChip';
import { EstateDialog } from '@/components/estates/EstateDialog';
import { StandaloneLayout } from '@/components/layout/StandaloneLayout';
import { readRedirectPath } from '@/routes/AppRoutes';
import { selectPageRoutes } from '@/routes/menuRoutes';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { switchEstate } from '@/store/sessionThunks';
import { getFileUrl } from '@/utilities/files';

export function EstatePicker() {
  const dispatch = useAppDispatch();
  const navigate = useNavigate();
  const redirectPath = readRedirectPath(useLocation().search);
  const routes = useAppSelector(selectPageRoutes);
  const { estateList, estateId } = useAppSelector((state) => state.session);

  const enterEstate = (id: string) => {
    // A record or a filter in the address belongs to the previous estate; its list does not.
    const listPath = routes.get(redirectPath.split('?')[0] ?? '')?.activePath ?? '/';
    dispatch(switchEstate(id));
    navigate(id === estateId ? redirectPath : listPath);
  };
  return (
    <StandaloneLayout title="选择小区">
      <PageHeader
        title="选择小区"
        backPath={redirectPath}
        actions={
          <ActionButton
            permission="estate.create"
            variant="contained"
            icon={mdiPlus}
            to="/estate-edit"
          >
            新增小区
          </ActionButton>
        }
      />
      <Box
        sx={{
          display: 'grid',
          gridTemplateColumns: 'repeat(auto-fill, minmax(300px, 1fr))',
          gap: 2,
          mt: 2,
        }}
      >
        {estateList.map((estate) => (
          <EstateCard
            key={estate.id}
            estate={estate}
            isCurrent={estate.id === estateId}
            onEnter={() => enterEstate(estate.id)}
          />
        ))}
      </Box>
    </StandaloneLayout>
  );
}

interface EstateCardProps {
  estate: EstateOption;
  isCurrent: boolean;
  onEnter: () => void;
}

function EstateCard({ estate, isCurrent, onEnter }: EstateCardProps) {
  return (
    <Paper sx={{ position: 'relative', '&:hover': { borderColor: 'primary.main' } }}>
      <ButtonBase
        aria-label={`进入${estate.label}`}
        focusRipple
        onClick={onEnter}
        sx={{ width: '100%', height: '100%', justifyContent: 'flex-start', gap: 2, p: 2.5, pb: 4 }}
      >
        <Avatar
          variant="rounded"
          alt=""
          src={estate.cover_path ? getFileUrl(estate.cover_path) : undefined}
          sx={{ width: 64, height: 64, color: 'primary.main', bgcolor: 'primary.light' }}
        >
          <Icon path={mdiOfficeBuildingOutline} size="32px" />
        </Avatar>
        <Stack spacing={0.25} sx={{ alignItems: 'flex-start', textAlign: 'left', minWidth: 0 }}>
          <Stack direction="row" spacing={1} sx={{ alignItems: 'center' }}>
            <Typography variant="h2">{estate.label}</Typography>
            {isCurrent && <StatusChip label="当前" tone="info" />}
          </Stack>
          <Typography variant="body2" color="textSecondary">
            {estate.address}
          </Typography>
          <Typography variant="body2" color="textSecondary">
            {estate.operator_name}
          </Typography>
        </Stack>
      </ButtonBase>
      <Box sx={{ position: 'absolute', bottom: 4, right: 4 }}>
        <DialogAction
          isInline
          renderDialog={(onClose) => <EstateDialog estate={estate} onClose={onClose} />}
        >
          详情
        </DialogAction>
        <InlineAction permission="estate.edit" to={`/estate-edit?id=${estate.id}`}>
          编辑
        </InlineAction>
      </Box>
    </Paper>
  );
}
