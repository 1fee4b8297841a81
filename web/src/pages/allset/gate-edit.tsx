export { ParkingLotEditor as default } from '@/components/parkingLots/ParkingLotEditor';
