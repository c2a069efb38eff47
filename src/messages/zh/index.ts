import access from '@/messages/zh/access.json';
import accounts from '@/messages/zh/accounts.json';
import billing from '@/messages/zh/billing.json';
import common from '@/messages/zh/common.json';
import communities from '@/messages/zh/communities.json';
import content from '@/messages/zh/content.json';
import devices from '@/messages/zh/devices.json';
import monitoring from '@/messages/zh/monitoring.json';
import parking from '@/messages/zh/parking.json';
import patrol from '@/messages/zh/patrol.json';
import portal from '@/messages/zh/portal.json';
import serviceRequests from '@/messages/zh/serviceRequests.json';
import shell from '@/messages/zh/shell.json';
import shop from '@/messages/zh/shop.json';
import support from '@/messages/zh/support.json';
import toolbox from '@/messages/zh/toolbox.json';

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
