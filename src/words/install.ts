import { fitOf } from '../inspect/install/installation';
import type { Installation, InstallProblem, InstallRange, Phone, ProblemCode } from '../inspect/install/types';
import type { Requirement } from '../inspect/manifest/requirements';
import type { PackageReport } from '../inspect/model';
import { nameSome } from '../inspect/text';
import type { Tone } from '../Theme';
import { androidRelease, releaseNumber } from './android';
import { describePart } from './parts';

/** `only` is for what few devices take. */
export const PROBLEMS: Record<ProblemCode, { title: string; remedy: string; only?: string }> = {
  brokenSignature: {
    title: 'Its signature is broken',
    remedy: 'Get it again from its maker. If it is yours, sign it as the last step.',
  },
  unsigned: { title: 'It is not signed', remedy: 'Get a signed build from its maker. If it is yours, sign it.' },
  needsV2: {
    title: 'It has only a v1 signature',
    remedy:
      'A target of 30 or higher needs v2 or later. Sign it again with apksigner, not jarsigner, as the last step.',
  },
  lowTarget: {
    title: 'Its target SDK is too old',
    remedy:
      'Get a newer version, or build it with a target of 24 or higher. ' +
      'From a computer, adb install --bypass-low-target-sdk-block still takes it.',
  },
  testOnly: {
    title: 'It is a test-only build',
    remedy: 'Only adb install -t takes it. Make an APK from the Build menu, and not with the Run button.',
  },
  noCode: {
    title: 'It has no classes.dex',
    remedy: 'Get the original build. If yours has no code, set android:hasCode to false.',
  },
  badPackageName: {
    title: 'Its package name is not valid',
    remedy: 'Use parts joined by dots, of letters, digits and _, that each begin with a letter.',
  },
  badAffinity: {
    title: 'A taskAffinity is not valid',
    remedy: 'Make it empty, a name like a package’s, or a colon and a name.',
  },
  longPackageName: { title: 'Its package name is too long', remedy: 'Keep it and any sharedUserId to 223 characters.' },
  noApplication: { title: 'It has no <application>', remedy: 'A target of 30 or higher needs one, even if empty.' },
  badProcess: { title: 'A process name is not valid', remedy: 'Use a name like a package’s, or a colon and a name.' },
  incompleteComponent: {
    title: 'An element is incomplete',
    remedy: 'Give each an android:name, and each provider android:authorities.',
  },
  badClassName: { title: 'A class name is not valid', remedy: 'Fill in any ${placeholder}, and take out punctuation.' },
  aliasWithoutTarget: { title: 'An alias has no target', remedy: 'Declare its android:targetActivity before it.' },
  noValue: { title: 'An element lacks its name or value', remedy: 'Give it android:name, and a value or resource.' },
  namelessAction: { title: 'An action or category has no name', remedy: 'Give it an android:name, or remove it.' },
  badMimeType: { title: 'A MIME type is not valid', remedy: 'Write it as type/subtype, such as image/*.' },
  badPort: { title: 'A port is not a number', remedy: 'Give android:port in digits, or remove it.' },
  badQuery: {
    title: 'An entry of <queries> is not valid',
    remedy:
      'Name its package or authorities. An intent needs an action, scheme or type, and takes one of each and one host.',
  },
  badProtectionLevel: { title: 'A protectionLevel is not valid', remedy: 'Base it on signature, or remove its flags.' },
  permissionTwice: { title: 'A permission is there twice, with other terms', remedy: 'Keep one, or make them agree.' },
  exportedMissing: {
    title: 'A component does not say whether it is exported',
    remedy: 'With a target of 31 or higher, each one that has an intent filter needs android:exported.',
  },
  tableNotStored: {
    title: 'resources.arsc is compressed or misaligned',
    remedy: 'Get the original build. If it is yours, store that file uncompressed, and run zipalign before signing.',
  },
  librariesNotStored: {
    title: 'Libraries are compressed or misaligned',
    remedy:
      'Get the original build. If it is yours, store them uncompressed and run zipalign -P 16, ' +
      'or set extractNativeLibs to true.',
  },
  systemUser: {
    title: 'It runs as one of the system’s users',
    only: 'Only a device whose platform key signed it takes it.',
    remedy: 'Get the build for your device from its maker. If it is yours, remove android:sharedUserId.',
  },
  staticLibrary: {
    title: 'It needs a library that is installed apart',
    only: 'Only a device that has that library takes it.',
    remedy: 'Install the matching version of the library first, or get a build that includes it.',
  },
  nativeLibrary: {
    title: 'It needs a native library of the device’s',
    only: 'Only a device that has that library takes it.',
    remedy: 'If it is yours and can do without, set android:required to false.',
  },
  noArm: {
    title: 'It has no libraries for ARM',
    only: 'Nearly every phone has an ARM processor, and refuses it.',
    remedy: 'Get the arm64-v8a or universal build, or add that ABI to yours.',
  },
  no64Bit: {
    title: 'It has no 64-bit libraries',
    remedy: 'Get the arm64-v8a or universal build, or add that ABI to yours.',
  },
  missingSplits: { title: 'Splits that it needs are missing', remedy: 'Get the whole bundle, or a universal APK.' },
  mismatchedSplits: {
    title: 'A split has another version or signer than the base',
    remedy: 'Get all of the APKs from one build.',
  },
  duplicateEntries: { title: 'Two entries have one name', remedy: 'Get the original build, or package yours again.' },
};

export function describeRefusers({ code, refusedFrom, abis }: InstallProblem): string {
  if (code === 'brokenSignature') return 'Every phone that goes by that signature refuses it.';
  if (abis) return `Phones that use ${nameSome(abis)} refuse it.`;
  if (refusedFrom === null) return PROBLEMS[code].only ?? '64-bit-only phones refuse it.';
  return refusedFrom === 1 ? 'Every phone refuses it.' : `${androidRelease(refusedFrom)} and later refuse it.`;
}

const DEVICE_KINDS = new Map([
  ['android.hardware.type.watch', 'A watch'],
  ['android.hardware.type.automotive', 'A car'],
  ['android.hardware.type.television', 'A TV'],
  ['android.software.leanback', 'A TV'],
  ['android.hardware.type.pc', 'A computer'],
  ['android.hardware.vr.headtracking', 'A headset'],
]);

export function nameRequirement({ kind, name }: Requirement): string {
  if (kind === 'openGl') return `OpenGL ES ${name}`;
  const words = /^android\.(?:hardware|software)\.(.)(.*)/.exec(name);
  return DEVICE_KINDS.get(name) ?? (words ? words[1].toUpperCase() + words[2].replace(/[._]/g, ' ') : name);
}

/** `none` is for a package that has no native code. */
export const describeAbis = ({ abis: { found, gaps } }: Installation, none: string): string =>
  found.length > 0
    ? `${found.join(', ')}${gaps.length > 0 ? ', and perhaps more' : ''}`
    : describePart(gaps.length > 0 ? { unread: gaps[0] } : { value: none });

function describeRange(range: InstallRange): string {
  switch (range.on) {
    case 'none':
      return 'No current phone';
    case 'onlyWithBase':
      return 'Only with its base APK';
    case 'preview':
      return `Only the ${range.codename} preview`;
    case 'some': {
      const { oldest, newest } = range;
      if (newest === null) return `${androidRelease(oldest)} and later`;
      return `${androidRelease(oldest)}${newest > oldest ? ` to ${releaseNumber(newest)}` : ''}. Newer phones refuse it`;
    }
  }
}

function describeFit(fit: NonNullable<ReturnType<typeof fitOf>>, phone: Phone): string {
  const subject = `This phone, with ${androidRelease(phone.apiLevel)},`;
  return {
    fits: `${subject} fits by version and processor.`,
    tooOld: `${subject} is too old for it.`,
    refused: `${subject} refuses it.`,
    otherAbi: `This phone’s processor (${phone.abis[0]}) has no libraries in it.`,
  }[fit];
}

/** The answer in a few words, and the lines that qualify it. */
export function describeInstallation(
  { installation, signing }: Pick<PackageReport, 'installation' | 'signing'>,
  phone: Phone | null,
): { answer: string; notes: string[]; tone?: Tone } {
  const { range, problems, requirements } = installation;
  const [worst] = [...problems.found].sort((a, b) => (a.refusedFrom ?? Infinity) - (b.refusedFrom ?? Infinity));
  const isRefused = range.value?.on === 'none';
  const rare = range.value?.on === 'some' && problems.found.find(({ code }) => PROBLEMS[code].only);
  const versions = describePart(range, describeRange);
  const deviceKind = requirements.found.map(({ name }) => DEVICE_KINDS.get(name)).find(Boolean);
  const byProcessor = problems.found.filter(({ code, refusedFrom }) => refusedFrom === null && !PROBLEMS[code].only);
  const fit = phone && fitOf(installation, phone);
  const notes = isRefused
    ? [`${PROBLEMS[worst.code].title}.`]
    : [
        rare && `${PROBLEMS[rare.code].title}. ${versions}.`,
        ...(rare ? [] : byProcessor.map(describeRefusers)),
        deviceKind && `Made for ${deviceKind.replace('A', 'a')}.`,
        range.value && !signing.verdict && 'If its signature holds.',
        range.value && problems.gaps.length > 0 && 'As far as it could be read.',
        // Version and processor are not what decides a rare one.
        phone && fit && !(rare && fit === 'fits') && describeFit(fit, phone),
      ];
  const isLimited = worst || (phone && fit !== 'fits') || range.value?.on !== 'some' || problems.gaps.length > 0;
  return {
    answer: rare ? 'Only some devices' : versions,
    notes: notes.flatMap((note) => note || []),
    tone: isRefused ? 'bad' : isLimited ? 'caution' : undefined,
  };
}
