// Names that real apps often carry, beyond the levels that Android lets any app have.

/** Defined by Google Play, its services, an Android module or a phone maker's home screen. */
export const VENDOR_PERMISSIONS: Record<string, string> = {
  ACCESS_ADSERVICES_AD_ID: 'Read the advertising id through Android’s Privacy Sandbox.',
  ACCESS_ADSERVICES_ATTRIBUTION: 'Measure which adverts lead to installs and purchases.',
  ACCESS_ADSERVICES_CUSTOM_AUDIENCE: 'Put you in audiences that adverts are aimed at.',
  ACCESS_ADSERVICES_PROTECTED_SIGNALS: 'Keep signals on the phone that adverts are chosen by.',
  ACCESS_ADSERVICES_AD_SELECTION: 'Choose adverts on the phone.',
  ACCESS_ADSERVICES_TOPICS: 'Read the interests that Android infers from your apps, for adverts.',
  DOWNLOAD_WITHOUT_NOTIFICATION: 'Download files without showing a notification.',
  'com.google.android.gms.permission.AD_ID': 'Read the advertising id, which is the same in all your apps.',
  'com.google.android.gms.permission.ACTIVITY_RECOGNITION':
    'Tell whether you are walking, cycling or driving, up to Android 9.',
  'com.android.vending.BILLING': 'Offer purchases and subscriptions through Google Play.',
  'com.android.vending.CHECK_LICENSE': 'Ask Google Play whether you obtained it there.',
  'com.google.android.c2dm.permission.RECEIVE': 'Receive push messages through Google.',
  'com.google.android.finsky.permission.BIND_GET_INSTALL_REFERRER_SERVICE':
    'Ask Google Play which link or advert led to its install (the install referrer).',
  'com.google.android.providers.gsf.permission.READ_GSERVICES': 'Read the settings of Google’s services on the phone.',
  'com.huawei.appmarket.service.commondata.permission.GET_COMMON_DATA':
    'Ask Huawei’s store which link or advert led to its install (the install referrer).',
  'com.samsung.android.mapsagent.permission.READ_APP_INFO':
    'Ask a Samsung phone whether it came preinstalled, and from which campaign.',
  'com.amazon.device.messaging.permission.RECEIVE': 'Receive push messages through Amazon.',
};

/** Each home screen has its own permission for the same thing. */
export const BADGE_PERMISSIONS = [
  'READ_APP_BADGE',
  'com.sec.android.provider.badge.permission.READ',
  'com.sec.android.provider.badge.permission.WRITE',
  'com.htc.launcher.permission.READ_SETTINGS',
  'com.htc.launcher.permission.UPDATE_SHORTCUT',
  'com.sonyericsson.home.permission.BROADCAST_BADGE',
  'com.sonymobile.home.permission.PROVIDER_INSERT_BADGE',
  'com.anddoes.launcher.permission.UPDATE_COUNT',
  'com.majeur.launcher.permission.UPDATE_BADGE',
  'com.huawei.android.launcher.permission.CHANGE_BADGE',
  'com.huawei.android.launcher.permission.READ_SETTINGS',
  'com.huawei.android.launcher.permission.WRITE_SETTINGS',
  'com.hihonor.android.launcher.permission.CHANGE_BADGE',
  'com.oppo.launcher.permission.READ_SETTINGS',
  'com.oppo.launcher.permission.WRITE_SETTINGS',
  'com.vivo.notification.permission.BADGE_ICON',
  'me.everything.badger.permission.BADGE_COUNT_READ',
  'me.everything.badger.permission.BADGE_COUNT_WRITE',
];

/** Asking does not get an ordinary app these. */
export const SYSTEM_PERMISSIONS: Record<string, string> = {
  ACCESS_MOCK_LOCATION: 'Give other apps a false location, once it is chosen in Developer options.',
  BATTERY_STATS: 'See what uses the battery.',
  BIND_ACCESSIBILITY_SERVICE: 'Connect to accessibility services.',
  BIND_DEVICE_ADMIN: 'Connect to device admin apps.',
  BIND_INPUT_METHOD: 'Connect to keyboards.',
  BIND_JOB_SERVICE: 'Start apps’ scheduled jobs.',
  BIND_NOTIFICATION_LISTENER_SERVICE: 'Connect to notification listeners.',
  BIND_QUICK_SETTINGS_TILE: 'Connect to Quick Settings tiles.',
  BIND_REMOTEVIEWS: 'Connect to the lists in widgets.',
  BIND_VPN_SERVICE: 'Connect to VPN apps.',
  BIND_WALLPAPER: 'Connect to live wallpapers.',
  BLUETOOTH_PRIVILEGED: 'Pair Bluetooth devices without asking you.',
  CALL_PRIVILEGED: 'Call any number, emergency numbers included.',
  CAPTURE_AUDIO_OUTPUT: 'Record what the phone plays, calls included.',
  CHANGE_COMPONENT_ENABLED_STATE: 'Turn parts of other apps on and off.',
  CHANGE_CONFIGURATION: 'Change the language and other system settings.',
  CLEAR_APP_CACHE: 'Clear the caches of all apps.',
  DELETE_PACKAGES: 'Uninstall apps without asking you.',
  DEVICE_POWER: 'Turn the phone’s power on and off.',
  DUMP: 'Read the inner state of system services.',
  FORCE_STOP_PACKAGES: 'Force other apps to stop.',
  INJECT_EVENTS: 'Tap and type in other apps.',
  INSTALL_PACKAGES: 'Install apps without asking you.',
  INTERACT_ACROSS_USERS: 'Reach apps of the phone’s other users.',
  INTERACT_ACROSS_USERS_FULL: 'Act for any of the phone’s users.',
  MANAGE_DOCUMENTS: 'Reach every app’s documents, as the file picker does.',
  MEDIA_CONTENT_CONTROL: 'See and control what other apps play.',
  MODIFY_PHONE_STATE: 'Change the mobile network’s state, and end calls.',
  MOUNT_UNMOUNT_FILESYSTEMS: 'Mount and eject storage.',
  READ_LOGS: 'Read the system log, which can hold other apps’ data.',
  READ_PRIVILEGED_PHONE_STATE: 'Read the IMEI and other lasting ids.',
  REBOOT: 'Restart the phone.',
  SET_ANIMATION_SCALE: 'Change the speed of all animations.',
  SET_TIME: 'Set the clock.',
  SET_TIME_ZONE: 'Set the time zone.',
  STATUS_BAR: 'Change or hide the status bar.',
  UPDATE_DEVICE_STATS: 'Change the phone’s battery records.',
  WRITE_APN_SETTINGS: 'Change mobile data access points.',
  WRITE_MEDIA_STORAGE: 'Write to all storage, memory cards included.',
  WRITE_SECURE_SETTINGS: 'Change protected system settings.',
};

/** The system's, which apps do not ask for but guard their components with. */
// prettier-ignore
export const GUARD_PERMISSIONS = [
  'ACCOUNT_MANAGER', 'BACKUP', 'BROADCAST_PACKAGE_REMOVED', 'BROADCAST_SMS', 'BROADCAST_WAP_PUSH',
  'CONTROL_INCALL_EXPERIENCE', 'DISPATCH_NFC_MESSAGE', 'GLOBAL_SEARCH', 'INTERNAL_SYSTEM_WINDOW', 'MANAGE_USB',
  'MANAGE_USERS', 'MASTER_CLEAR', 'NETWORK_SETTINGS', 'NETWORK_STACK', 'READ_SEARCH_INDEXABLES',
  'SEND_DOWNLOAD_COMPLETED_INTENTS', 'SEND_RESPOND_VIA_MESSAGE', 'START_VIEW_APP_FEATURES',
  'START_VIEW_PERMISSION_USAGE', 'STATUS_BAR_SERVICE',
];
