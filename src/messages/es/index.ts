import access from '@/messages/es/access.json';
import accounts from '@/messages/es/accounts.json';
import billing from '@/messages/es/billing.json';
import common from '@/messages/es/common.json';
import communities from '@/messages/es/communities.json';
import content from '@/messages/es/content.json';
import devices from '@/messages/es/devices.json';
import monitoring from '@/messages/es/monitoring.json';
import parking from '@/messages/es/parking.json';
import patrol from '@/messages/es/patrol.json';
import portal from '@/messages/es/portal.json';
import serviceRequests from '@/messages/es/serviceRequests.json';
import shell from '@/messages/es/shell.json';
import shop from '@/messages/es/shop.json';
import support from '@/messages/es/support.json';
import toolbox from '@/messages/es/toolbox.json';

export const messages = {
  ...access,
  ...accounts,
  ...billing,
  ...common,
  ...communities,
  ...content,
  ...devices,
  ...monitoring,
  ...parking,
  ...patrol,
  ...portal,
  ...serviceRequests,
  ...shell,
  ...shop,
  ...support,
  ...toolbox,
};
