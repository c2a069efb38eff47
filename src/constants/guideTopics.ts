import type { MenuIconName } from '@/constants/menuIcons';
import type { ModuleName, Permission } from '@/constants/modules';

export interface GuideTopicDefinition {
  /** Its texts are `guideTopics.<name>`. */
  name: string;
  icon: MenuIconName;
  /** The topic concerns holders of any of these. Without them, it concerns everyone. */
  permissions?: Permission[];
  /** The pages that it links to. */
  moduleNames?: ModuleName[];
}

export const guideTopicDefinitions: GuideTopicDefinition[] = [
  { name: 'basics', icon: 'Compass' },
  {
    name: 'setup',
    icon: 'Building',
    permissions: ['apartment.write'],
    moduleNames: ['building', 'apartment'],
  },
  { name: 'residents', icon: 'Users', permissions: ['resident.write'], moduleNames: ['resident'] },
  {
    name: 'approvals',
    icon: 'ScanFace',
    permissions: ['phoneApproval.write', 'faceApproval.write', 'cardApproval.write'],
    moduleNames: ['phoneApproval', 'faceApproval', 'cardApproval'],
  },
  {
    name: 'cards',
    icon: 'CreditCard',
    permissions: ['accessCard.write'],
    moduleNames: ['accessCard'],
  },
  {
    name: 'devices',
    icon: 'Tablet',
    permissions: ['device.write'],
    moduleNames: ['accessPoint', 'device'],
  },
  {
    name: 'guarding',
    icon: 'Siren',
    permissions: ['deviceAlert.write'],
    moduleNames: ['deviceAlert', 'visitorPass', 'itemRelease'],
  },
  {
    name: 'patrols',
    icon: 'Footprints',
    permissions: ['patrolTask.scan'],
    moduleNames: ['patrolTask'],
  },
  {
    name: 'repairs',
    icon: 'Wrench',
    permissions: ['repairTicket.read', 'complaint.read'],
    moduleNames: ['repairTicket', 'complaint'],
  },
  { name: 'parcels', icon: 'Package', permissions: ['parcel.write'], moduleNames: ['parcel'] },
  {
    name: 'billing',
    icon: 'FileText',
    permissions: ['bill.write'],
    moduleNames: ['feeType', 'meterReading', 'bill'],
  },
  {
    name: 'payments',
    icon: 'Wallet',
    permissions: ['payment.write'],
    moduleNames: ['cashierCounter', 'shiftLog'],
  },
  {
    name: 'parking',
    icon: 'Car',
    permissions: ['vehicle.write', 'parkingPass.write', 'parkingBooth.write'],
    moduleNames: ['vehicle', 'parkingPass', 'parkingBooth'],
  },
  {
    name: 'portal',
    icon: 'Megaphone',
    permissions: ['notice.write'],
    moduleNames: ['notice', 'featureFlag', 'residentLink'],
  },
  {
    name: 'buying',
    icon: 'ShoppingBag',
    permissions: ['shopCenter.read', 'reward.write'],
    moduleNames: ['shopCenter', 'rewardOrder'],
  },
  {
    name: 'selling',
    icon: 'Store',
    permissions: ['product.write'],
    moduleNames: ['product', 'groupPurchaseOrder'],
  },
  {
    name: 'accounts',
    icon: 'Contact',
    permissions: ['staffAccount.write'],
    moduleNames: ['staffAccount'],
  },
  {
    name: 'onboarding',
    icon: 'UserPlus',
    permissions: ['accountApplication.write'],
    moduleNames: ['accountApplication'],
  },
  { name: 'security', icon: 'LockKeyhole' },
  { name: 'support', icon: 'LifeBuoy' },
];
