export default {
  call: '拨打 {{number}}',
  confirm: '现在拨打这个号码吗？',
  callNow: '立即拨打',
  failed: '本设备无法拨号，请用电话拨打 {{number}}。',
  askCountry: '选择国家或地区以查看号码',
  change: '更改国家或地区',
  sources: {
    chosen: '你选择的是：{{country}}',
    zone: '按时区判断：{{country}}',
  },
  unsure: '我们的资料无法确认这个号码，也请询问当地人。',
  contact: '紧急联系人',
  contactName: '联系谁（可不填）',
  contactPhone: '电话号码（可不填）',
  contactHint: '请以 + 和国家代码开头。它会出现在紧急页面和整页 PDF 上，不会出现在链接或二维码中。',
};
