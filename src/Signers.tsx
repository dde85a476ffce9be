import { View } from 'react-native';
import { sha1Of } from './inspect/signing/certificates';
import type { Signer } from './inspect/signing/types';
import { formatShare, nameSome, sentence } from './inspect/text';
import { PackageScreen, usePackage } from './pieces/PackageScreen';
import { useJob } from './pieces/useJob';
import { Answer } from './ui/Answer';
import { Callout } from './ui/Callout';
import { CopyRow } from './ui/CopyRow';
import { useLive } from './ui/Hooks';
import { Progress } from './ui/Progress';
import { Row } from './ui/Row';
import { RowList } from './ui/RowList';
import { SectionTitle } from './ui/SectionTitle';
import {
  describeDifferences,
  describeKey,
  describeName,
  describeValidity,
  explainCheck,
  formatFingerprint,
  keyPills,
  signerName,
} from './words/signers';

const THE_FILE = 'file';
const FILE_HASH = 'SHA-256 of the file';

function Certificate({ signer, title, isChecked }: { signer: Signer; title: string; isChecked: boolean }) {
  const apks = signer.apks.filter((path) => path !== null);
  const [owner, issuer] = [signer.subject, signer.issuer].map(describeName);
  return (
    <View>
      <SectionTitle title={title} value={signer.schemes.join(', ')} />
      <Row
        title={signerName(signer)}
        tone="accent"
        pills={[isChecked && !signer.verified && { text: 'not verified', tone: 'caution' }, ...keyPills([signer])]}
        details={[describeKey(signer), apks.length > 0 && `In ${nameSome(apks)}`]}
      />
      <CopyRow isHash title="SHA-256" text={formatFingerprint(signer.sha256)} />
      <CopyRow isHash title="SHA-1" text={formatFingerprint(sha1Of(signer))} />
      <CopyRow title={issuer === owner ? 'Owner and issuer' : 'Owner'} text={owner} />
      {issuer !== owner && <CopyRow title="Issuer" text={issuer} />}
      <Row title="Valid" value={describeValidity(signer)} />
    </View>
  );
}

function FileHash() {
  const { opened } = usePackage();
  const hash = useJob('The file', () => opened.sha256());
  if (hash?.value) return <CopyRow isHash title={FILE_HASH} text={hash.value} />;
  return (
    <Row title={FILE_HASH} value={hash ? 'Unknown' : '…'} details={[hash?.unread && sentence(hash.unread.cause)]} />
  );
}

function CheckProgress() {
  const fraction = useLive(usePackage().opened.progress);
  return <Progress label={formatShare(fraction, 1)} fraction={fraction} />;
}

export function Signers() {
  const { signing, complete } = usePackage().report;
  const { found } = signing.signers;
  return (
    <PackageScreen title="Signer">
      <RowList
        oneColumn
        rows={[...found, THE_FILE] as const}
        header={
          <>
            <Answer {...explainCheck(signing)} />
            {complete && !signing.verdict && <CheckProgress />}
            {describeDifferences(signing).map((text) => (
              <Callout key={text} caution text={text} />
            ))}
          </>
        }
        renderRow={(row, index) =>
          row === THE_FILE ? (
            <View>
              <SectionTitle title="This file" />
              <FileHash />
            </View>
          ) : (
            <Certificate
              signer={row}
              isChecked={signing.verdict !== null}
              title={found.length > 1 ? `Certificate ${index + 1} of ${found.length}` : 'Certificate'}
            />
          )
        }
      />
    </PackageScreen>
  );
}
