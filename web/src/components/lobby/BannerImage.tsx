import { Box } from '@mui/material';
import { getFileUrl } from '@/utilities/files';

interface BannerImageProps {
  banner: { title: string; image_path: string };
  height: number;
}

export function BannerImage({ banner, height }: BannerImageProps) {
  return (
    <Box
      component="img"
      src={getFileUrl(banner.image_path)}
      alt={`${banner.title}的图片`}
      sx={{
        height,
        aspectRatio: '16 / 9',
        objectFit: 'cover',
        borderRadius: 1,
        verticalAlign: 'middle',
      }}
    />
  );
}
