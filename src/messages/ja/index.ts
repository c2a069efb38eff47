import access from '@/messages/ja/access.json';
import accounts from '@/messages/ja/accounts.json';
import billing from '@/messages/ja/billing.json';
import common from '@/messages/ja/common.json';
import communities from '@/messages/ja/communities.json';
import content from '@/messages/ja/content.json';
import devices from '@/messages/ja/devices.json';
import monitoring from '@/messages/ja/monitoring.json';
import parking from '@/messages/ja/parking.json';
import patrol from '@/messages/ja/patrol.json';
import portal from '@/messages/ja/portal.json';
import serviceRequests from '@/messages/ja/serviceRequests.json';
import shell from '@/messages/ja/shell.json';
import shop from '@/messages/ja/shop.json';
import support from '@/messages/ja/support.json';
import toolbox from '@/messages/ja/toolbox.json';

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
