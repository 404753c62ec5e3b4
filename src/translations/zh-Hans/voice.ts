export default {
  noVoice: '此设备未安装该语言的语音',
  failed: '语音未能播放，可能尚未下载。',
  skipped: '此设备无法用你的语言朗读，已跳过：{{names}}',
  playedIn: '朗读卡片所用的语言：{{language}}',
  silentHint: '没有声音？请调高音量并关闭静音模式。',
  howToInstall: '如何安装',
  installTitle: '安装语音',
  installIos:
    '打开“设置”，依次进入“辅助功能”、“朗读内容”（或“阅读与朗读”）、“声音”。选择语言并下载一个声音。',
  installAndroid: '在“文字转语音输出”中打开引擎的设置，选择“安装语音数据”，然后下载该语言。',
  installWeb: '请在此设备的系统设置中添加该语言的朗读语音，然后重启浏览器。',
  openSettings: '打开语音设置',
  testHint: '出行前，请开启飞行模式并试听语音。',
  ready: '已找到语音',
  test: '试听语音：{{language}}',
  install: '安装语音：{{language}}',
  missing: '仅文字',
};
