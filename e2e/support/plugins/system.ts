// Plugins whose calls only need to be accepted. The phone records them.
const accepting = (...names) => Object.fromEntries(names.map((name) => [name, () => {}]));

export function plugins() {
  return {
    App: { ...accepting('minimizeApp'), getInfo: () => ({ id: 'app.example' }) },
    Keyboard: accepting('setAccessoryBarVisible'),
    StatusBar: accepting('hide', 'show'),
    KeepAwake: accepting('keepAwake', 'allowSleep'),
    NativeSettings: accepting('open'),
    Clipboard: accepting('write'),
    Printer: accepting('printWebView', 'printPdf'),
  };
}
