import access from '@/messages/en/access.json';
import accounts from '@/messages/en/accounts.json';
import billing from '@/messages/en/billing.json';
import common from '@/messages/en/common.json';
import communities from '@/messages/en/communities.json';
import content from '@/messages/en/content.json';
import devices from '@/messages/en/devices.json';
import monitoring from '@/messages/en/monitoring.json';
import parking from '@/messages/en/parking.json';
import patrol from '@/messages/en/patrol.json';
import portal from '@/messages/en/portal.json';
import serviceRequests from '@/messages/en/serviceRequests.json';
import shell from '@/messages/en/shell.json';
import shop from '@/messages/en/shop.json';
import support from '@/messages/en/support.json';
import toolbox from '@/messages/en/toolbox.json';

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
