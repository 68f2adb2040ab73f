import { useEffect, useRef, useState } from 'react';
import { describeSources, IMPORT_LIMITS } from '#core/imports/vocabulary.js';
import { Callout } from '../../components/Badge';
import { Button } from '../../components/Button';
import { Card, Row } from '../../components/Card';
import { Choices } from '../../components/choices';
import { Field } from '../../components/form/Field';
import { KeepsBaby } from '../../components/NeedsBaby';
import { Screen } from '../../components/Screen';
import { Blank } from '../../components/states';
import { Steps } from '../../components/Steps';
import { Txt } from '../../components/Txt';
import { useFamily } from '../../context/FamilyContext';
import { useImports } from '../../services/imports';
import { EarlierImports } from './EarlierImports';
import { ImportQuestions } from './ImportQuestions';
import { ImportReport } from './ImportReport';
import { useImportFlow } from './useImportFlow';
import { recordsIn, showCount, showMany } from './wording';

function Start({ baby, babies, onChooseBaby, onPick }) {
  const options = babies.map(({ id, name }) => ({ value: id, label: name }));
  return (
    <Card title={`Bring in ${baby.name}’s history`}>
      <Txt color="muted">
        Export your records from Huckleberry, Baby Tracker, Glow, Nara, Baby Buddy or this app. Then choose the CSV
        files or the ZIP here, up to {IMPORT_LIMITS.bytes / 1024 / 1024} MB.
      </Txt>
      <Txt color="muted">You’ll see what they hold before anything is added, and you can undo it afterwards.</Txt>
      {babies.length > 1 && (
        <Field label="For">
          <Choices label="For" options={options} value={baby.id} onChange={onChooseBaby} />
        </Field>
      )}
      <Button icon="folder-open" title="Choose files" onPress={onPick} />
    </Card>
  );
}

function Progress({ sent, running }) {
  if (running)
    return (
      <Steps
        done={running.rowsDone / running.rows}
        text={`Importing: ${showCount(running.rowsDone)} of ${showMany(running.rows, 'row')}`}
      />
    );
  return <Steps done={sent} text={sent < 1 ? 'Sending the files…' : 'Reading the files…'} />;
}

function ImportFlow({ baby, family, onChooseBaby, onDone }) {
  const { files, answers, report, working, sent, failed, ...flow } = useImportFlow(baby.id);
  const [isImporting, isDone] = [working === 'bringIn', Boolean(report?.id)];
  const imports = useImports(baby.id, isImporting);
  const canImport = report?.counts && (recordsIn(report) > 0 || report.endedSleeps > 0);

  // Each new step, and a failure, starts at the top.
  const [scrollRef, hasReport] = [useRef(null), Boolean(report)];
  useEffect(() => void scrollRef.current?.scrollTo({ y: 0, animated: false }), [scrollRef, hasReport, isDone, failed]);

  let footer;
  if (working)
    footer = <Progress sent={sent} running={isImporting && imports.find(({ status }) => status === 'importing')} />;
  else if (isDone) footer = <Button title="Done" inBar onPress={onDone} />;
  else if (canImport)
    footer = (
      <Button
        title={`Import ${showMany(recordsIn(report) + report.endedSleeps, 'record')}`}
        inBar
        onPress={flow.bringIn}
      />
    );

  return (
    <Screen title="Import" footer={footer} scrollRef={scrollRef}>
      {failed && (
        <Callout
          role="alert"
          icon="error-outline"
          tone="coral"
          text={failed.message}
          actions={[failed.retry && { title: 'Try again', onPress: failed.retry }]}
        />
      )}
      {report ? (
        <Card>
          <Row
            icon={isDone ? 'check' : 'description'}
            tone="green"
            title={describeSources(report.sources)}
            detail={`${files.length > 1 ? `${files.length} files` : files[0].name}, for ${baby.name}`}
            trailing={
              !isImporting && <Button kind="text" title={isDone ? 'Import more' : 'Change'} onPress={flow.startOver} />
            }
          />
        </Card>
      ) : (
        <Start baby={baby} babies={family.babies} onChooseBaby={onChooseBaby} onPick={flow.pick} />
      )}
      {report?.questions.length > 0 && !isDone && !isImporting && (
        <ImportQuestions questions={report.questions} answers={answers} onAnswer={flow.answer} />
      )}
      {report?.counts && <ImportReport report={report} baby={baby} />}
      {(!report || isDone) && <EarlierImports baby={baby} imports={imports} onUndone={flow.startOver} />}
    </Screen>
  );
}

export default function ImportScreen({ navigation }) {
  const { families, viewer } = useFamily();
  const [babyId, setBabyId] = useState();
  return (
    <KeepsBaby title="Import" babyId={babyId}>
      {(baby) => {
        const family = families.find(({ id }) => id === baby.familyId);
        if (family.ownerId === viewer.userId)
          return <ImportFlow baby={baby} family={family} onChooseBaby={setBabyId} onDone={navigation.goBack} />;
        return (
          <Screen title="Import">
            <Blank
              icon="lock-outline"
              tone="muted"
              title="Only the owner can import"
              message="Send the files to your family’s owner."
            />
          </Screen>
        );
      }}
    </KeepsBaby>
  );
}
