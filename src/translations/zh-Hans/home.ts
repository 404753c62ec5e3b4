export default {
  emptyTitle: '还没有卡片',
  emptyBody: '列出您或家人必须避免的食物，再用店员的语言出示或播放，无需联网。',
  create: '创建卡片',
  family: '家庭卡片',
  familyHint: '选择两张或更多卡片，合为一张出示。',
  showTogether: '一起出示',
  sync: {
    local: '仅在此设备上',
    pending: '等待同步',
    synced: '已同步',
    conflict: '在两台设备上编辑过',
    signedOut: '已退出登录，不会同步',
    otherAccount: '来自其他账号',
    needsUpdate: '请更新应用。部分卡片是用较新版本保存的，因此在本设备上无法显示或内容已过时。',
  },
};
