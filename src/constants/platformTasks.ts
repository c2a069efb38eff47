/** The tasks that `/permission/directive` lists. */
export const platformTasks = [
  { id: 'writeArticle', permission: 'article.write', href: '/example/create' },
  { id: 'postNotice', permission: 'systemNotice.write', href: '/support/system_notice' },
  { id: 'answerFeedback', permission: 'feedback.write', href: '/support/system_report' },
  { id: 'checkDevices', permission: 'device.read', href: '/device/device?status=offline' },
  { id: 'addCommunity', permission: 'community.create', href: '/quarter/quarter?create=true' },
  { id: 'addAccount', permission: 'staffAccount.write', href: '/auth/admin?create=true' },
  {
    id: 'reviewProducts',
    permission: 'product.review',
    href: '/shop/gather_center?productStatus=inReview',
  },
  { id: 'editRoles', permission: 'role.write', href: '/permission/role' },
] as const;
