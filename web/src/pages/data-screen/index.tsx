export { WallScreen as default } from '@/components/dataScreens/WallScreen';
