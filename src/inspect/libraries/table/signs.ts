/**
 * Strings that a shrinker leaves, model-labelled. A line is `Name | sign | sign`, with a name from the table.
 *
 * - A sign is a whole string that only that library has, in ASCII, less any spaces at its end.
 * - One that has a name of the library's own may end in `*` for any text, or `#` for its version.
 * - `Name < Other, Another`: those carry a copy of it, so beside them its signs show nothing.
 */
export const SIGNS = `
MoPub | com.mopub.action.interstitial.*
Unity Ads | UnityAdsCache-*
Adjust | AdjustIoActivityState
Branch | branch_referral_shared_pref
Amplitude | amplitude-analytics-android | com.amplitude.api.*
Mixpanel | com.mixpanel.android.AnalyticsWorker
Segment | analytics-android/# | analytics-kotlin/#
mParticle | mParticlePrefs*
Snowplow | iglu:com.snowplowanalytics.snowplow/payload_data*
PostHog | PostHogQueueThread
Matomo | tracker.previousvisit
Countly | COUNTLY_STORE
Datadog | The Datadog library has already been init*
Aptabase | aptabase-kotlin@#
Meta App Events | AppEventsLogger.persistedevents
Firebase Performance Monitoring | FirebasePerfSharedPrefs
CleverTap | WizRocket
Leanplum | __leanplum__
Sensors Analytics | SA.SensorsDataAPI
Crashlytics | Crashlytics Android SDK/# | X-CRASHLYTICS-API-CLIENT-TYPE
Sentry | sentry.java.android/#
Bugsnag | Android Bugsnag Notifier
ACRA | ACRA caught a* | ACRA-unapproved
App Center | App Center may only be configured once*
HockeyApp | HockeySDK/Android*
xCrash | xCrash #
CustomActivityOnCrash | CustomActivityOnCrash has been installed*
Firebase | Default FirebaseApp is not initialized in this process
Firebase Installations | Firebase Installations Service is unavailable*
Firebase Remote Config | https://firebaseremoteconfig.googleapis.com/v1/projects/%s/n*
Firebase Realtime Database | Invalid Firebase Database path:
Firebase Firestore | FirestoreWorker
Firebase Cloud Messaging | Firebase-Messaging-Init
Facebook SDK | A valid Facebook app id must be set in the*
OneSignal | OneSignal.db
AppAuth | net.openid.appauth.AuthorizationException
Supabase | supabase-kt/#
Stripe | Stripe/v1 AndroidBindings/*
Google API Client | Google-HTTP-Java-Client/*
OkHttp | okhttp/# | OkHttp ConnectionPool | Too many follow-up requests:
Okio | Okio Watchdog | Unbalanced enter/exit | Unexpected hex string:
Retrofit | API declarations must be interfaces. | Could not locate ResponseBody converter for | HTTP method annotation is required (e.g., @GET, @POST, etc.).
Ktor | No request transformation found: | ApplicationPluginRegistry
Volley < Google Mobile Ads (AdMob) | network-discard-cancelled | cache-discard-canceled
Android Async HTTP | AsyncHttpRH
Fast Android Networking | ANRequest{sequenceNumber*
gRPC < Google Places | grpc-java-*
Netty | io.netty.noUnsafe
NanoHTTPD | NanoHttpd Main Listener
Java-WebSocket < Mixpanel | WebSocketClient objects are not reuseable
Socket.IO | xhr poll error
JSch | SSH-2.0-JSCH*
JavaMail | mail.mime.decodetext.strict
Gson | GSON (# | AssertionError (GSON #
Gson < Google Play services | GSON cannot*
Gson < Google Interactive Media Ads | Invalid attempt to bind an instance of
Moshi | No JsonAdapter for | Cannot serialize non-static nested class
Jackson | Unexpected end-of-input within/between
Fastjson | autoType is not support.
Protocol Buffers < Google Play services, Google Play Billing, AndroidX DataStore, AndroidX Glance, AndroidX Security, Tink, Kotlin | Protocol message contained an invalid tag (zero).
Parceler | Unable to find generated Parcelable class for
Wire | Unexpected call to nextTag()
SnakeYAML < kaml | while scanning for the next token
Simple XML | Element '%s' does not have a match in %s at %s
jsoup < Ksoup, Markwon | Unexpected character '%s' in input state [%s] | Unexpectedly reached end of file (EOF) in input state [%s]
Zip4j | Zip headers not found. Probably not a zip file
XZ for Java | Input is not in the XZ format
Brotli | Brotli stream decoding failed
Kotlin | lateinit property | Lazy value not initialized yet. | Operation is not supported for read-only collection | call to 'resume' before 'invoke' with coroutine | Parameter specified as non-null is null: method
Kotlin Coroutines | kotlinx.coroutines.DefaultExecutor* | Module with the Main dispatcher is missing. Add dependency providing the Main dispatcher, e.g. 'kotlinx-coroutines* | Exception in completion handler
Kotlin Serialization | An unknown field for index | Blank serial names are prohibited | Unexpected JSON token at offset
Kotlin DateTime | Unit duration must be positive, but was
Accompanist | Permissions should be called in the context of an Activity
Material Components < Android Support Library | The style on this component requires your app theme to be
Jetpack Compose Runtime | Compose Runtime internal error* | Cannot start a writer when a reader is pending
Jetpack Compose UI | LayoutNode should be attached to an owner
Jetpack Compose Foundation | Vertically scrollable component was measured with an infinity maximum height constraints, which is disallowed. One of the common reasons is nesting layouts like LazyColumn*
Jetpack Compose Animation | AnimationVector1D: value =
Jetpack Compose Material Ripple | RippleAlpha(draggedAlpha=*
Jetpack Compose Material 3 < AndroidX TV, AndroidX Wear | Typography(displayLarge=
AndroidX Room < Architecture Components | Room cannot verify the data integrity*
AndroidX DataStore | There are multiple DataStores active for the sam*
AndroidX Media3 | AndroidXMedia3/#
AndroidX Paging | Attempt to collect twice from pageEventFlow*
ExoPlayer < Google Mobile Ads (AdMob), AppLovin, Mintegral, AndroidX Media2 | ExoPlayerLib/#
Glide | You cannot start a load on a null Context | You cannot start a load for a destroyed activity
Glide Transformations | jp.wasabeef.glide.transformations.*
Picasso | Picasso-Dispatcher | Picasso-Stats
Coil | Unable to create a fetcher that supports: | Unable to fetch data. No fetcher supports: | Unable to create a decoder that supports:
Fresco | FrescoIoBoundExecutor | ImagePipelineFactory was not initialized!
Universal Image Loader | ImageLoader must be init with configuration before using
PhotoView | Minimum zoom has to be less than Medium zoom. Call setMinimumZoom() with a more appropriate value
Subsampling Scale Image View | Skia image decoder returned null bitmap - image format may not be supported
uCrop | com.yalantis.ucrop.InputUri
Luban < PictureSelector | luban_disk_cache
Lottie | Lottie only supports bodymovin >=*
Material Dialogs | You cannot use customView() when you have content set. | Prefer calling updateListItems(...) over listItems(...) again. | You cannot use customView() when you have items set.
MPAndroidChart | Can't select by touch. No data set.
Epoxy | Two models have the same ID. ID's must be unique!
AdapterDelegates | No AdapterDelegate added for*
Android-Iconics | A 'Iconics.init(context)' has to happen first*
Splitties | appCtx has not been initialized!
ckChangeLog | ckChangeLog_last_version_code
Android-Rate | android_rate_pref_file
ShortcutBadger < OneSignal | ShortcutBadger
Markwon | No plugins were added to this builder. Use #usePlugin method to add them
commonmark-java | /org/commonmark/internal/util/entities.*
Dagger < Google Data Transport, Firebase, Google Play services, Google Play Core | Scoped provider was invoked recursively returning different results:
Dagger | No injector factory bound for Class<%s>
Hilt | Hilt Activity must be attached to an @Hilt* | Given component holder %s does not implement %s or %s
Koin | A Koin Application has already been started | KoinApplication has not been started
Butter Knife | Unable to find binding constructor for
RxJava | Actually not, but can't throw other exceptions due to RS | Disposable already set!
RxJava 1 | RxComputationScheduler- | rx.scheduler.max-computation-threads
EventBus | Invoking subscriber failed | Subscriber to unregister was not registered before: | No subscribers registered for event
Bolts < Facebook SDK | Cannot set the result of a completed task.
Android-Job | evernote_jobs*
ARouter | ARouter::Init::Invoke init(context) first*
Timber | Cannot plant Timber into itself*
SLF4J | Failed to instantiate SLF4J LoggerFactory
Logback | No appenders present in context [
Logger | PRETTY_LOGGER
Stetho | StethoWorker-*
ANR-WatchDog < Sentry | |ANR-WatchDog|
Guava < Google Play services, Google Play Billing, Google Play Core, AndroidX Test | Exception during lenientFormat for | Optional.absent() | CharMatcher.none() | null value in entry:
Joda-Time | The datetime zone id '
ThreeTen Backport | org/threeten/bp/TZDB.dat
PrettyTime | org.ocpsoft.prettytime.i18n.Resources
libphonenumber | The string supplied did not seem to be a phone number.
ZXing | Requested dimensions are too small: | GenericGFPolys do not have same GenericGF field
libsu | Created process is not a shell | Unable to create a shell!
libsuperuser | Application attempted to run a shell command from the main thread
Shizuku | moe.shizuku.server.IShizukuService
ProcessPhoenix | phoenix_restart_intent*
Dexter | Only one Dexter request at a time is allowed*
RxPermissions | RxPermissions.request/requestEach requires*
Realm | Realm access from incorrect thread*
greenDAO | Could not init DAOConfig
SQLDelight | ResultSet returned more than 1 row for
Hawk | Hawk is not built.*
Paper | Paper.init is not called
Tink < Google Play services | keyset contains multiple primary keys
Bouncy Castle < Spongy Castle | BouncyCastle Security Provider v#
osmdroid | osmdroid.basePath
Google Data Transport | com.google.android.datatransport.events
Desugar runtime < Google Play services | com.google.devtools.build.android.desugar.runtime.*
ORMLite | ORMLite does not know how to store*
LitePal | litepal.xml file is missing*
Apache Commons Lang | The validated object is null
Apache Commons CSV | The delimiter cannot be a line break
EasyPermissions | runDefaultMethod:IllegalAccessException
PermissionX | PermissionBuilder and ChainTask should not be nul*
TapTargetView | Given null view to target
Android Image Cropper | CROP_IMAGE_EXTRA_SOURCE
BaseRecyclerViewAdapterHelper | please bind recyclerView first! | Please get it after onAttachedToRecyclerView()
FastAdapter | onBindViewHolderLegacy:
LeakCanary | LeakCanary is running and ready to detect*
Voyager | Navigator must have at least one screen
`;
