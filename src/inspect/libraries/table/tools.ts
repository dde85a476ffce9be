import type { LibraryLines } from '../kinds';

export const TOOLS: LibraryLines = {
  injection: `
Dagger | dagger com.google.dagger:*
Hilt | dagger.hilt hilt_aggregated_deps com.google.dagger:hilt*
Koin | org.koin
Kodein | org.kodein com.github.salomonbrys.kodein
kotlin-inject | me.tatarka.inject
Metro | dev.zacsweers.metro
Anvil | com.squareup.anvil anvil.hint
Toothpick | toothpick
Guice | com.google.inject +org.aopalliance
RoboGuice | roboguice org.roboguice
Inject API (JSR 330) | javax.inject jakarta.inject
Butter Knife | butterknife
AndroidAnnotations | org.androidannotations com.googlecode.androidannotations
Spring | org.springframework
`,
  concurrency: `
RxJava | io.reactivex
RxJava 1 | rx.internal rx.functions rx.schedulers rx.android rx.subjects rx.exceptions +rx io.reactivex:rxjava
Reactive Streams | org.reactivestreams
RxBinding | com.jakewharton.rxbinding com.jakewharton.rxbinding2 com.jakewharton.rxbinding3 com.jakewharton.rxbinding4
RxRelay | com.jakewharton.rxrelay com.jakewharton.rxrelay2 com.jakewharton.rxrelay3
RxLifecycle | com.trello.rxlifecycle com.trello.rxlifecycle2 com.trello.rxlifecycle3 com.trello.rxlifecycle4
AutoDispose | com.uber.autodispose autodispose2
Reactor | reactor.core reactor.util
Reaktive | com.badoo.reaktive
EventBus | org.greenrobot.eventbus de.greenrobot.event
Otto | com.squareup.otto
LiveEventBus | com.jeremyliao.liveeventbus
MBassador | net.engio.mbassy
Bolts | bolts
JDeferred | org.jdeferred org.jdeferred2
JCTools | org.jctools
Stately | co.touchlab.stately
ListenableFuture | com.google.common.util.concurrent
Android-Job | com.evernote.android.job
Android Priority Job Queue | com.birbit.android.jobqueue com.path.android.jobqueue
Firebase JobDispatcher | com.firebase.jobdispatcher
`,
  architecture: `
Arrow | arrow
Mavericks | com.airbnb.mvrx
Orbit MVI | org.orbitmvi
Decompose and MVIKotlin | com.arkivanov
Voyager | cafe.adriel.voyager
Compose Destinations | com.ramcosta.composedestinations
Circuit | com.slack.circuit
Molecule | app.cash.molecule
Workflow | com.squareup.workflow1
Store | org.mobilenativefoundation.store com.dropbox.android.external.store4
Mosby | com.hannesdorfmann.mosby com.hannesdorfmann.mosby3
Moxy | moxy com.arellomobile.mvp
Conductor | com.bluelinelabs.conductor
Cicerone | ru.terrakok.cicerone com.github.terrakok.cicerone
Fragmentation | me.yokeyword.fragmentation
ARouter | com.alibaba.android.arouter
DeepLinkDispatch | com.airbnb.deeplinkdispatch
Icepick | icepick
MOKO | dev.icerock.moko
ViewBindingPropertyDelegate | by.kirich1409.viewbindingdelegate
`,
  patching: `
Tinker | com.tencent.tinker
Sophix and AndFix | com.taobao.sophix com.alipay.euler.andfix libsophix.so libandfix.so
Robust | com.meituan.robust
RePlugin | com.qihoo360.replugin
VirtualApp | com.lody.virtual
Xposed API | de.robv.android.xposed io.github.libxposed
LSPatch | org.lsposed.lspatch liblspatch.so
HiddenApiBypass | org.lsposed.hiddenapibypass
FreeReflection | me.weishu.reflection libfree-reflection.so
YukiHookAPI | com.highcapable.yukihookapi
EzXHelper | com.github.kyuubiran.ezxhelper io.github.kyuubiran.ezxhelper
DexKit | org.luckypray.dexkit libdexkit.so
Pine | top.canyie.pine libpine.so
SandHook | com.swift.sandhook libsandhook*.so
ShadowHook | com.bytedance.shadowhook libshadowhook*.so
ByteHook | com.bytedance.android.bytehook libbytehook.so
xHook | com.qiyi.xhook libxhook.so
Dobby | libdobby.so
Frida Gadget | libfrida-gadget*.so
`,
  logging: `
Timber | timber.log com.jakewharton.timber
SLF4J | org.slf4j
Logback | ch.qos.logback
Log4j | org.apache.log4j org.apache.logging.log4j de.mindpipe.android.logging.log4j
tinylog | org.tinylog org.pmw.tinylog
Logger | com.orhanobut.logger
XLog | com.elvishew.xlog
Kermit | co.touchlab.kermit
Napier | io.github.aakira.napier
kotlin-logging | io.github.oshai.kotlinlogging
Flogger | com.google.common.flogger
Hugo | hugo.weaving
OpenTelemetry | io.opentelemetry
OpenCensus | io.opencensus
PerfMark | io.perfmark
LeakCanary | leakcanary com.squareup.leakcanary +com.squareup.haha +shark +curtains
Stetho | com.facebook.stetho
Flipper | com.facebook.flipper libflipper.so
Chucker | com.chuckerteam.chucker com.readystatesoftware.chuck
Android Debug Database | com.amitshekhar
DoKit | com.didichuxing.doraemonkit
ANR-WatchDog | com.github.anrwatchdog
Tencent Matrix | com.tencent.matrix
KOOM | com.kwai.koom libkoom*.so
glog | libglog.so
`,
  testing: `
JUnit | junit org.junit
TestNG | org.testng
Hamcrest | org.hamcrest
Mockito | org.mockito
MockK | io.mockk libmockkjvmtiagent.so
Truth | com.google.common.truth
AssertJ | org.assertj
Kotest | io.kotest
Robotium | com.robotium com.jayway.android.robotium
Robolectric | org.robolectric
Dexmaker | com.android.dx com.android.dex com.google.dexmaker libdexmakerjvmtiagent.so
Accessibility Test Framework | com.google.android.apps.common.testing.accessibility
JaCoCo | org.jacoco
Detox | com.wix.detox
Selenium | org.openqa.selenium
`,
  annotations: `
JetBrains Annotations | org.jetbrains.annotations org.intellij.lang.annotations
JSR 305 and Common Annotations | javax.annotation jakarta.annotation
Checker Framework | org.checkerframework +afu.org.checkerframework
Error Prone annotations | com.google.errorprone
J2ObjC annotations | com.google.j2objc
JSpecify | org.jspecify
Animal Sniffer annotations | org.codehaus.mojo.animal_sniffer
FindBugs annotations | edu.umd.cs.findbugs
JCIP annotations | net.jcip.annotations
Google Auto | com.google.auto autovalue.shaded
Infer annotations | com.facebook.infer.annotation com.facebook.proguard.annotations
Android annotations | android.annotation com.google.android.annotations com.google.android.apps.common.proguard
Lombok | lombok
Bean Validation | javax.validation jakarta.validation
Swagger annotations | io.swagger.annotations io.swagger.v3.oas.annotations
Eclipse JDT annotations | org.eclipse.jdt.annotation
API Guardian | org.apiguardian
`,
  utilities: `
Guava | com.google.common +com.google.thirdparty +com.google.common.util.concurrent
Apache Commons | org.apache.commons
Apache Commons > Lang | org.apache.commons.lang org.apache.commons.lang3
Apache Commons > IO | org.apache.commons.io
Apache Commons > Codec | org.apache.commons.codec
Apache Commons > Collections | org.apache.commons.collections org.apache.commons.collections4
Apache Commons > Compress | org.apache.commons.compress
Apache Commons > Logging | org.apache.commons.logging
Apache Commons > Math | org.apache.commons.math org.apache.commons.math3
Apache Commons > Net | org.apache.commons.net
Apache Commons > Text | org.apache.commons.text
Apache Commons > CSV | org.apache.commons.csv
Apache Commons > BeanUtils | org.apache.commons.beanutils
Apache Commons > Validator | org.apache.commons.validator
Apache Commons > FileUpload | org.apache.commons.fileupload
Apache Commons > HttpClient | org.apache.commons.httpclient
Apache Commons > Imaging | org.apache.commons.imaging org.apache.sanselan
Apache Ant | org.apache.tools
Hutool | cn.hutool
AndroidUtilCode | com.blankj.utilcode
CommonsWare CWAC | com.commonsware.cwac
Simple and Fossify Commons | com.simplemobiletools.commons org.fossify.commons
Joda-Time | org.joda net.danlew.android.joda
ThreeTen Backport | org.threeten com.jakewharton.threetenabp /assets/org/threeten/bp/
Time4J | net.time4j
PrettyTime | org.ocpsoft.prettytime
date4j | hirondelle.date4j
Lunar | com.nlf.calendar
ICU | com.ibm.icu libicuuc.so libicui18n.so libicudata.so
libphonenumber | com.google.i18n.phonenumbers io.michaelrocks.libphonenumber
pinyin4j | net.sourceforge.pinyin4j +com.hp.hpl.sparta
TinyPinyin | com.github.promeg
RE2/J | com.google.re2j
Joni | org.joni org.jcodings
java-diff-utils | com.github.difflib difflib
fastutil | it.unimi.dsi.fastutil
Trove | gnu.trove
Eclipse Collections | org.eclipse.collections
Caffeine | com.github.benmanes.caffeine
Vavr | io.vavr
JGraphT | org.jgrapht
EJML | org.ejml
exp4j | net.objecthunter.exp4j
mXparser | org.mariuszgromada.math.mxparser
EvalEx | com.udojava.evalex com.ezylang.evalex
big-math | ch.obermuhlner.math.big
JTransforms | org.jtransforms edu.emory.mathcs.jtransforms
UUID (benasher44) | com.benasher44.uuid
ASM | org.objectweb.asm
Byte Buddy | net.bytebuddy
Javassist | javassist
Objenesis | org.objenesis
Reflections | org.reflections
jOOR | org.joor
JavaPoet and KotlinPoet | com.squareup.javapoet com.squareup.javawriter com.squareup.kotlinpoet
smali and dexlib2 | org.jf.dexlib2 org.jf.smali org.jf.baksmali org.jf.util com.android.tools.smali
apksig | com.android.apksig
JCommander | com.beust.jcommander
java_cup runtime | java_cup
SoLoader | com.facebook.soloader
fbjni | com.facebook.jni +com.facebook.fbjni libfbjni.so
Folly | libfolly*.so
ReLinker | com.getkeepsafe.relinker
ProcessPhoenix | com.jakewharton.processphoenix
libsu | com.topjohnwu.superuser
libsuperuser | eu.chainfire.libsuperuser
libRootJava | eu.chainfire.librootjava
RootTools | com.stericson
Termux terminal | com.termux.terminal com.termux.view libtermux.so
Tasker and Locale plugin API | com.joaomgcd.taskerpluginlibrary com.twofortyfouram net.dinglisch.android.tasker
EasyPermissions | pub.devrel.easypermissions
Dexter | com.karumi.dexter
PermissionsDispatcher | permissions.dispatcher
RxPermissions | com.tbruyelle.rxpermissions com.tbruyelle.rxpermissions2 com.tbruyelle.rxpermissions3
AndPermission | com.yanzhenjie.permission
XXPermissions | com.hjq.permissions
PermissionX | com.permissionx.guolindev
TedPermission | com.gun0912.tedpermission
SimpleStorage | com.anggrayudi.storage
FileKit | io.github.vinceglb.filekit
NoNonsense-FilePicker | com.nononsenseapps.filepicker
AndroidDeviceNames | com.jaredrummler.android.device
AppUpdater | com.github.javiersantos.appupdater
XUpdate | com.xuexiang.xupdate
Android-Rate | hotchemi.android.rate
Fabric | io.fabric.sdk
Walle | com.meituan.android.walle
Jodd | jodd
Apache Velocity | org.apache.velocity
Apache Axiom | org.apache.axiom
ModelMapper | org.modelmapper
MapStruct | org.mapstruct
Dozer | org.dozer
Colt and JAMA | cern.colt cern.jet Jama
Apfloat | org.apfloat
Symja | org.matheclipse
JOML | org.joml
SemVer | com.vdurmont.semver4j com.github.zafarkhaja.semver io.github.g00fy2.versioncompare
FuzzyWuzzy | me.xdrop.fuzzywuzzy me.xdrop.diffutils
Klock and Korlibs | com.soywiz korlibs
Persian Date | saman.zamani.persiandate
Adhan | com.batoulapps.adhan
Apache Commons > Pool | org.apache.commons.pool org.apache.commons.pool2
OSGi | org.osgi
Java Annotation Processing API | javax.lang.model javax.tools
Android-DirectoryChooser | net.rdrei.android.dirchooser
Material File Picker | com.nbsp.materialfilepicker
aFileChooser | com.ipaulpro.afilechooser
FilePicker (Angad Singh) | com.github.angads25.filepicker
Android-FilePicker | droidninja.filepicker
Storage Chooser | com.codekidlabs.storagechooser
PickiT | com.hbisoft.pickit
HBRecorder | com.hbisoft.hbrecorder
Android Permissions (nabinbhandari) | com.nabinbhandari.android.permissions
AndroidProcesses | com.jaredrummler.android.processes
AppUpdate | com.azhon.appupdate
Lingver | com.yariksoffice.lingver
Once | jonathanfinerty.once
Shizuku | rikka.shizuku moe.shizuku rikka.sui
Dhizuku API | com.rosan.dhizuku
`,
};
