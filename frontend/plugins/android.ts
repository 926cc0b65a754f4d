import { AndroidConfig, withAndroidManifest, type ConfigPlugin } from 'expo/config-plugins';

const PACKAGE = 'expo.modules.surfaces';
const PERMISSIONS = ['POST_NOTIFICATIONS', 'POST_PROMOTED_NOTIFICATIONS', 'RECEIVE_BOOT_COMPLETED', 'WAKE_LOCK'];
/** Without these, a notice has the app's icon in the status bar, where it shows as a white blot. */
const ICON_SETTINGS = ['com.google.firebase.messaging', 'expo.modules.notifications'].map(
  (sender) => `${sender}.default_notification_icon`,
);

type Attributes = Record<string, string>;
interface Element {
  $: Attributes;
}

function element(attributes: Attributes, children: object = {}): Element {
  const entries = Object.entries(attributes).map(([key, value]) => [`android:${key}`, value]);
  return { $: Object.fromEntries(entries), ...children };
}

function filter(...actions: string[]): object {
  return { 'intent-filter': [{ action: actions.map((name) => element({ name })) }] };
}

function tile(name: string, kind: string): Element {
  return element(
    {
      name: `${PACKAGE}.${name}`,
      label: `@string/surfaces_${kind}`,
      icon: `@drawable/surfaces_${kind}`,
      exported: 'true',
      permission: 'android.permission.BIND_QUICK_SETTINGS_TILE',
    },
    {
      ...filter('android.service.quicksettings.action.QS_TILE'),
      'meta-data': [element({ name: 'android.service.quicksettings.TOGGLEABLE_TILE', value: 'true' })],
    },
  );
}

function receiver(name: string, children?: object, attributes?: Attributes): Element {
  return element({ name: `${PACKAGE}.${name}`, exported: 'false', ...attributes }, children);
}

function widget(name: string, kind: string): Element {
  const provider = element({ name: 'android.appwidget.provider', resource: '@xml/surfaces_widget' });
  const children = { ...filter('android.appwidget.action.APPWIDGET_UPDATE'), 'meta-data': [provider] };
  return receiver(name, children, { label: `@string/surfaces_${kind}` });
}

const RESTORE_ON = ['BOOT_COMPLETED', 'MY_PACKAGE_REPLACED', 'TIME_SET'].map((name) => `android.intent.action.${name}`);

const COMPONENTS: Record<string, Element[]> = {
  service: [
    tile('SleepTile', 'sleep'),
    tile('BreastfeedTile', 'breastfeed'),
    // Firebase uses one service, and that of expo-notifications has a lower priority.
    element({ name: `${PACKAGE}.PushService`, exported: 'false' }, filter('com.google.firebase.MESSAGING_EVENT')),
  ],
  receiver: [
    widget('FeedWidget', 'feed'),
    widget('AwakeWidget', 'awake'),
    receiver('TapReceiver'),
    receiver('FaceReceiver'),
    receiver('RestoreReceiver', filter(...RESTORE_ON)),
  ],
  activity: [
    element(
      {
        name: `${PACKAGE}.ChooseChildActivity`,
        exported: 'true',
        theme: '@android:style/Theme.Translucent.NoTitleBar',
      },
      filter('android.appwidget.action.APPWIDGET_CONFIGURE'),
    ),
  ],
};

/** Declares the components of modules/surfaces, replacing those of an earlier run. */
const withSurfaces: ConfigPlugin = (config) =>
  withAndroidManifest(config, (mod) => {
    const main = AndroidConfig.Manifest.getMainApplicationOrThrow(mod.modResults);
    const application = main as unknown as Record<string, Element[] | undefined>;
    for (const [tag, ours] of Object.entries(COMPONENTS)) {
      const others = application[tag]?.filter(({ $ }) => !$['android:name']?.startsWith(PACKAGE)) ?? [];
      application[tag] = [...others, ...ours];
    }
    for (const name of ICON_SETTINGS)
      AndroidConfig.Manifest.addMetaDataItemToMainApplication(main, name, '@drawable/surfaces_timer', 'resource');
    AndroidConfig.Permissions.ensurePermissions(
      mod.modResults,
      PERMISSIONS.map((name) => `android.permission.${name}`),
    );
    return mod;
  });

export default withSurfaces;
