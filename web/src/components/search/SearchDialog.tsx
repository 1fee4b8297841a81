import { mdiMagnify } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Box, Dialog, InputBase, LinearProgress, Typography, useAutocomplete } from '@mui/material';
import { type KeyboardEvent, useEffect, useEffectEvent, useState } from 'react';
import { useNavigate } from 'react-router';
import { type GroupedHit, useSearchHits } from '@/components/search/useSearchHits';
import { getErrorMessage } from '@/store/apiError';

const KEYWORD_LENGTH_LIMIT = 100;
const HIT_STYLE = {
  display: 'flex',
  alignItems: 'baseline',
  gap: 1.5,
  px: 1.5,
  py: 1,
  borderRadius: 1,
  cursor: 'pointer',
  '&.Mui-focused': { bgcolor: 'primary.light' },
};

export function SearchDialog({ onClose }: { onClose: () => void }) {
  return (
    <Dialog
      open
      onClose={onClose}
      transitionDuration={0}
      // The opened page may focus a field of its own.
      disableRestoreFocus
      sx={{ '& .MuiDialog-container': { alignItems: 'flex-start' } }}
      slotProps={{
        paper: { 'aria-label': '全局搜索', sx: { width: 600, mt: 9, borderRadius: 2 } },
      }}
    >
      <SearchPanel onClose={onClose} />
    </Dialog>
  );
}

function SearchPanel({ onClose }: { onClose: () => void }) {
  const navigate = useNavigate();
  const [text, setText] = useState('');
  const [isEnterPending, setIsEnterPending] = useState(false);
  const { hits, error, isLoading } = useSearchHits(text.trim());
  const openHit = (hit: GroupedHit) => {
    onClose();
    navigate(hit.link);
  };
  const { getRootProps, getInputProps, getListboxProps, getOptionProps } = useAutocomplete({
    options: hits,
    value: null,
    inputValue: text,
    open: hits.length > 0,
    autoHighlight: true,
    clearOnBlur: false,
    filterOptions: (options) => options,
    getOptionKey: (hit) => `${hit.groupTitle}/${hit.label}/${hit.link}`,
    onInputChange: (_event, newText, reason) => {
      if (reason !== 'input') return;
      setText(newText);
      setIsEnterPending(false);
    },
    onChange: (_event, hit) => hit && openHit(hit),
  });

  // Enter that is pressed before the reply arrives opens the first hit when it does.
  const openFirstHit = useEffectEvent(() => hits[0] && openHit(hits[0]));
  useEffect(() => {
    if (isEnterPending && !isLoading) openFirstHit();
  }, [isEnterPending, isLoading]);
  const handleKeyDown = (event: KeyboardEvent) => {
    if (event.nativeEvent.isComposing) return;
    if (event.key === 'Enter' && isLoading) setIsEnterPending(true);
    if (event.key === 'Escape') onClose();
  };

  return (
    <Box {...getRootProps({ onKeyDown: handleKeyDown })}>
      <InputBase
        autoFocus
        fullWidth
        placeholder="房号（1-2-301）、姓名、手机尾号或收据号"
        startAdornment={<Icon path={mdiMagnify} size="22px" />}
        inputProps={{ ...getInputProps(), 'aria-label': '搜索', maxLength: KEYWORD_LENGTH_LIMIT }}
        sx={{ gap: 1, px: 2, py: 1.25, fontSize: 16 }}
      />
      <Box sx={{ height: 2, bgcolor: 'divider' }}>
        {isLoading && <LinearProgress aria-label="搜索中" sx={{ height: 2 }} />}
      </Box>
      {hits.length > 0 && (
        <Box
          component="ul"
          {...getListboxProps()}
          aria-labelledby={undefined}
          aria-label="搜索结果"
          sx={{ maxHeight: '60vh', overflow: 'auto', m: 0, p: 1 }}
        >
          {hits.map((hit, index) => {
            const { key, ...optionProps } = getOptionProps({ option: hit, index });
            return (
              <Box component="li" key={key} {...optionProps} sx={HIT_STYLE}>
                <Typography variant="body2" color="textSecondary" sx={{ width: 56, flexShrink: 0 }}>
                  {hit.groupTitle}
                </Typography>
                <Typography sx={{ fontWeight: 700 }}>{hit.label}</Typography>
                <Typography variant="body2" color="textSecondary" noWrap sx={{ flex: 1 }}>
                  {hit.description}
                </Typography>
              </Box>
            );
          })}
        </Box>
      )}
      <Typography
        role="status"
        variant="body2"
        color={error ? 'error' : 'textSecondary'}
        sx={{ px: 2, py: 1.25, bgcolor: 'background.default' }}
      >
        {error ? getErrorMessage(error) : describeState(text.trim(), isLoading, hits.length)}
      </Typography>
    </Box>
  );
}

function describeState(keyword: string, isLoading: boolean, hitCount: number): string {
  const hasNoHit = keyword !== '' && !isLoading && hitCount === 0;
  return hasNoHit ? `没有找到「${keyword}」` : '↑ ↓ 选择 · Enter 打开 · Esc 关闭';
}
