import type { LibraryLines } from '../kinds';

export const ADS_AND_ANALYTICS: LibraryLines = {
  advertising: `
Google Mobile Ads (AdMob) | com.google.android.gms.ads com.google.android.gms.internal.ads com.google.ads com.google.android.libraries.ads.mobile com.admob.android.ads +com.google.android.ads +ads_mobile_sdk +com.google.unity.ads +io.flutter.plugins.googlemobileads +io.invertase.googlemobileads :play-services-ads :play-services-ads-lite :play-services-ads-base :play-services-ads-api :play-services-gass :firebase-ads*
Google Interactive Media Ads | com.google.ads.interactivemedia
Google Programmatic Access Library | com.google.android.gms.internal.pal :play-services-pal
Meta Audience Network | com.facebook.ads /assets/audience_network.dex
AppLovin | com.applovin libapplovin-native-crash-reporter.so
Unity Ads | com.unity3d.ads com.unity3d.services com.unity3d.scar +gatewayprotocol +gateway.v1
ironSource (LevelPlay) | com.ironsource com.unity3d.mediation com.supersonicads com.supersonic
Liftoff Monetize (Vungle) | com.vungle
Chartboost | com.chartboost com.chartboost_helium
AdColony | com.adcolony com.jirbo.adcolony libadcolony.so
InMobi | com.inmobi
Mintegral | com.mbridge.msdk com.mintegral.msdk com.mobvista.msdk
Pangle | com.bytedance.sdk.openadsdk com.bytedance.pangle com.bytedance.msdk com.bytedance.adsdk com.bykv.vk +com.bytedance.sdk.component +com.ss.android.downloadlib +com.ss.android.socialbase +com.ss.android.download +com.pgl.ssdk +com.pgl.sys libtobEmbedEncrypt.so libtobEmbedPagEncrypt.so libpglarmor.so libbuffer_pgl.so libfile_lock_pgl.so libpanglearmor.so libpangleflipped.so
Tapjoy | com.tapjoy
Digital Turbine (Fyber) | com.fyber com.digitalturbine com.sponsorpay com.inneractive.api.ads
MoPub | com.mopub
Amazon Publisher Services | com.amazon.device.ads com.amazon.aps com.amazon.admob_adapter
Start.io | com.startapp
Smaato | com.smaato
Yandex Mobile Ads | com.yandex.mobile.ads com.monetization.ads
myTarget | com.my.target
Appodeal | com.appodeal +com.explorestack
BidMachine | io.bidmachine
Moloco | com.moloco.sdk
Bigo Ads | sg.bigo.ads
Ogury | com.ogury io.presage
Criteo | com.criteo
PubMatic OpenWrap | com.pubmatic.sdk
Verve HyBid | net.pubnative
Prebid Mobile | org.prebid.mobile
Xandr (AppNexus) | com.appnexus.opensdk
Equativ (Smart AdServer) | com.smartadserver
Taboola | com.taboola
Outbrain | com.outbrain
Teads | tv.teads
HyprMX | com.hyprmx
MobileFuse | com.mobilefuse
Millennial Media | com.millennialmedia
Verizon Ads | com.verizon.ads com.yahoo.ads
AerServ | com.aerserv
Appnext | com.appnext
AppBrain | com.appbrain
Leadbolt | com.apptracker.android
Airpush | com.airpush
RevMob | com.revmob
Heyzap | com.heyzap
MobFox | com.mobfox
AdWhirl | com.adwhirl
Mobclix | com.mobclix
AdBuddiz | com.purplebrain.adbuddiz
Pollfish | com.pollfish
Kidoz | com.kidoz
SuperAwesome | tv.superawesome
LoopMe | com.loopme
Nimbus Ads | com.adsbynimbus
Adform | com.adform.sdk
FreeWheel | tv.freewheel
AdsWizz | com.adswizz
Adjoe | io.adjoe
Wortise | com.wortise.ads
Clever Ads Solutions | com.cleversolutions.ads com.cleveradssolutions
TopOn | com.anythink com.thinkup.core +com.thinkup
TradPlus | com.tradplus
Yodo1 MAS | com.yodo1.mas
Tapsell | ir.tapsell
Adivery | com.adivery.sdk
Kakao AdFit | com.kakao.adfit net.daum.adam
Cauly | com.fsn.cauly
nend | net.nend.android
maio | jp.maio.sdk
i-mobile | jp.co.imobile.sdkads
LINE Ads (Five) | com.five_corp.ad
Huawei Ads | com.huawei.hms.ads com.huawei.openalliance.ad
Tencent Ads | com.qq.e
Baidu Mobile Ads | com.baidu.mobads
Kuaishou Ads | com.kwad
Sigmob | com.sigmob
Xiaomi Mimo Ads | com.miui.zeus.mimo
OPPO Ads | com.heytap.msp.mobad com.opos.mobad
vivo Ads | com.vivo.mobilead
Youmi | net.youmi.android
Domob | cn.domob.android
Open Measurement SDK | com.iab.omid
Moat | com.moat.analytics
Integral Ad Science | com.integralads.avid
SafeDK | com.safedk
`,
  analytics: `
Firebase Analytics | com.google.firebase.analytics @com.google.android.gms.measurement.AppMeasurementService @com.google.android.gms.measurement.AppMeasurementJobService +com.google.android.gms.measurement +com.google.android.gms.internal.measurement :firebase-analytics :firebase-analytics-ktx :firebase-analytics-impl :play-services-measurement :play-services-measurement-api :play-services-measurement-impl :play-services-measurement-sdk
Firebase Performance Monitoring | com.google.firebase.perf com.google.android.gms.internal.firebase-perf :firebase-perf*
Google Analytics | com.google.android.gms.analytics com.google.analytics com.google.android.apps.analytics +com.google.android.gms.internal.gtm :play-services-analytics*
Google Tag Manager | com.google.android.gms.tagmanager com.google.tagmanager :play-services-tagmanager :play-services-tagmanager-api
Google Conversion Tracking | com.google.ads.conversiontracking
Meta App Events | com.facebook.appevents
AppsFlyer | com.appsflyer
Adjust | com.adjust.sdk
Branch | io.branch
Kochava | com.kochava
Singular | com.singular.sdk
Tenjin | com.tenjin.android
Airbridge | co.ab180.airbridge
TUNE | com.tune com.mobileapptracker
Amplitude | com.amplitude
Mixpanel | com.mixpanel
Segment | com.segment.analytics
RudderStack | com.rudderstack
mParticle | com.mparticle
Tealium | com.tealium
Flurry | com.flurry
AppMetrica | com.yandex.metrica io.appmetrica libYandexMetricaNativeModule.so libappmetrica*.so
MyTracker | com.my.tracker
Adobe Experience Platform | com.adobe.marketing.mobile com.adobe.mobile
Comscore | com.comscore libcomScore.so
Nielsen | com.nielsen.app.sdk
Chartbeat | com.chartbeat
Parse.ly | com.parsely
Piano Analytics (AT Internet) | com.atinternet.tracker io.piano.android.analytics
Matomo | org.matomo.sdk org.piwik.sdk
Piwik PRO | pro.piwik.sdk
Countly | ly.count.android
PostHog | com.posthog
Snowplow | com.snowplowanalytics
Heap | com.heapanalytics io.heap
Pendo | sdk.pendo.io +external.sdk.pendo.io
FullStory | com.fullstory
Contentsquare | com.contentsquare
Microsoft Clarity | com.microsoft.clarity
UXCam | com.uxcam
Smartlook | com.smartlook
LogRocket | com.logrocket
Appsee | com.appsee
Glassbox | com.clarisite.mobile
Quantum Metric | com.quantummetric
Localytics | com.localytics
Braze | com.braze com.appboy +bo.app
CleverTap | com.clevertap
MoEngage | com.moengage com.moe.pushlibrary
WebEngage | com.webengage
Leanplum | com.leanplum
Swrve | com.swrve
Insider | com.useinsider
Bloomreach (Exponea) | com.exponea.sdk
Optimizely | com.optimizely
Statsig | com.statsig
GameAnalytics | com.gameanalytics
deltaDNA | com.deltadna
devtodev | com.devtodev
Aptabase | com.aptabase
TelemetryDeck | com.telemetrydeck
Mozilla Glean | mozilla.telemetry.glean
App Center Analytics | com.microsoft.appcenter.analytics
Application Insights | com.microsoft.applicationinsights
Fabric Answers | com.crashlytics.android.answers com.crashlytics.sdk.android:answers
Amazon Pinpoint | com.amazonaws.mobileconnectors.pinpoint com.amazonaws.mobileconnectors.amazonmobileanalytics com.amplifyframework.analytics.pinpoint
New Relic | com.newrelic
Datadog | com.datadog +com.datadoghq libdatadog-native-lib.so libdatadog-ndk.so
Dynatrace | com.dynatrace
AppDynamics | com.appdynamics
Conviva | com.conviva
Mux Data | com.mux.stats
NPAW (Youbora) | com.npaw
Qualtrics | com.qualtrics.digital
TikTok Business | com.tiktok.appevents =com.tiktok +com.tiktok.util
Huawei Analytics | com.huawei.hms.analytics
Umeng Analytics | com.umeng.analytics +com.umeng.commonsdk +u.aly libumeng-spy.so
Sensors Analytics | com.sensorsdata
GrowingIO | com.growingio
TalkingData | com.tendcloud.tenddata com.talkingdata
ThinkingData | cn.thinkingdata
Baidu Mobile Statistics | com.baidu.mobstat
Tencent Mobile Analytics | com.tencent.stat com.tencent.wxop.stat libMtaNativeCrash*.so
Tencent Beacon | com.tencent.beacon
ByteDance AppLog | com.bytedance.applog com.bytedance.embedapplog
Alibaba UserTrack | com.ut.mini com.alibaba.analytics com.alibaba.mtl
Xiaomi Statistics | com.xiaomi.mistatistic com.xiaomi.stat com.xiaomi.onetrack
JAnalytics | cn.jiguang.analytics
`,
  crashes: `
Crashlytics | com.google.firebase.crashlytics com.crashlytics +io.fabric.sdk :firebase-crashlytics* libcrashlytics*.so
Firebase Crash Reporting | com.google.firebase.crash :firebase-crash
Sentry | io.sentry com.getsentry.raven libsentry.so libsentry-android.so
Bugsnag | com.bugsnag libbugsnag*.so
ACRA | org.acra
App Center | com.microsoft.appcenter
HockeyApp | net.hockeyapp.android
Instabug | com.instabug
Embrace | io.embrace libembrace-native.so
Rollbar | com.rollbar
Raygun | com.raygun
Backtrace | backtraceio libbacktrace-native.so
Bugsee | com.bugsee
Bugfender | com.bugfender
Shake | com.shakebugs
TestFairy | com.testfairy
Crittercism | com.crittercism
Splunk MINT (BugSense) | com.splunk.mint com.bugsense.trace
Tencent Bugly | com.tencent.bugly libBugly*.so
Umeng APM | com.umeng.umcrash com.uc.crashsdk +com.efs.sdk libcrashsdk.so
xCrash | xcrash libxcrash*.so
Pgyer | com.pgyersdk com.pgyer.pgyersdk
Crashpad | libcrashpad*.so
CustomActivityOnCrash | cat.ereza.customactivityoncrash
`,
};
