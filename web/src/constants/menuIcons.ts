import {
  mdiCarOutline,
  mdiCashRegister,
  mdiCogOutline,
  mdiFileSign,
  mdiHomeOutline,
  mdiOfficeBuildingOutline,
  mdiPackageVariantClosed,
  mdiReceiptTextOutline,
  mdiRouterWireless,
  mdiShieldAccountOutline,
  mdiTools,
} from '@mdi/js';

/** Icon paths by the `icon_value` of a menu entry. */
export const MENU_ICONS: Record<string, string> = {
  building: mdiOfficeBuildingOutline,
  car: mdiCarOutline,
  'cash-register': mdiCashRegister,
  contract: mdiFileSign,
  device: mdiRouterWireless,
  home: mdiHomeOutline,
  package: mdiPackageVariantClosed,
  receipt: mdiReceiptTextOutline,
  settings: mdiCogOutline,
  shield: mdiShieldAccountOutline,
  tools: mdiTools,
};
