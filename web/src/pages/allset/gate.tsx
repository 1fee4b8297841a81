export { ParkingLotList as default } from '@/components/parkingLots/ParkingLotList';
