import { CircularProgress, Typography } from '@mui/material';
import { keyframes, styled } from 'styled-components';
import { useAppSelector } from '@/store/hooks';

const fadeIn = keyframes`
  from { opacity: 0; }
`;

// The delay keeps a fast request from flashing the mask.
const Overlay = styled.div`
  position: fixed;
  inset: 0;
  z-index: 2000;
  display: grid;
  place-content: center;
  justify-items: center;
  gap: 12px;
  background: rgb(255 255 255 / 70%);
  animation: ${fadeIn} 200ms 300ms both;
`;

export function LoadingMask() {
  const text = useAppSelector((state) => state.loading[0]?.text);
  return text === undefined ? null : (
    <Overlay role="status">
      <CircularProgress size={36} aria-label={text} />
      <Typography color="primary">{text}</Typography>
    </Overlay>
  );
}
