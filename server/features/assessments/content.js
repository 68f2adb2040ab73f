import { createHash } from 'node:crypto';
import path from 'node:path';
import { AREA_IDS, byArea } from '#core/assessments/scoring.js';
import { coversAge, inWordsOf } from '#core/assessments/stages.js';
import { guidanceFile, keySkillsFile, skillsFile, stagesFile, warningSignsFile } from './contentFiles.js';

const BUNDLED_KEY_SKILLS = path.join(import.meta.dirname, '../../../content/assessments/key-skills.yaml');

// Only four fine-motor skills are due at two months.
const itemCount = (stage, area) => (area === 'fine' && stage.ageFromMonths === 2 ? 4 : 5);

const itemOf = (stage, area, { id, question, label, check, game, earliestStageMonths, measuredMonths }) => ({
  area,
  skillId: id,
  text: inWordsOf(stage, question),
  label,
  check: inWordsOf(stage, check),
  game: { ...game, steps: inWordsOf(stage, game.steps) },
  earliestStageMonths,
  measuredMonths,
});

function readItems(stage, area, skills, complain) {
  const ids = stage.skills[area];
  const needed = itemCount(stage, area);
  if (ids.length !== needed) complain([], `this stage needs ${needed} skills here, and has ${ids.length}.`);
  return ids.flatMap((id, index) => {
    const skill = skills.find((each) => each.id === id);
    if (!skill) {
      complain([index], `"${id}" is not in skills/${area}.yaml.`);
      return [];
    }
    if (ids.indexOf(id) !== index) complain([index], `"${id}" is asked twice.`);
    if (skill.earliestStageMonths > stage.ageFromMonths) {
      complain([index], `"${id}" can’t be asked before ${skill.earliestStageMonths} months.`);
    }
    return itemOf(stage, area, skill);
  });
}

function checkAges({ ageFromMonths, ageToMonths }, next, complain) {
  if (ageToMonths <= ageFromMonths) complain(['ageToMonths'], 'a stage must end after it starts.');
  else if (next && next.ageFromMonths !== ageToMonths) {
    complain(['ageToMonths'], `a stage must end where the next starts, at ${next.ageFromMonths} months.`);
  }
}

/** The id holds a hash of the content, so any edit publishes a new set and leaves the old one as it was. */
function versioned(stageId, set) {
  const hash = createHash('sha256').update(JSON.stringify(set)).digest('hex');
  return { id: `${stageId}.${hash.slice(0, 12)}`, ...set };
}

/** A misspelt id would silently switch a key skill off. */
function checkSkillIds(file, field, knownIds) {
  file.value.forEach((each, index) =>
    each[field]?.forEach((id, place) => {
      if (!knownIds.has(id)) file.complain([index, field, place], `"${id}" is not in any file of skills/.`);
    }),
  );
}

/** A folder that names no key skills gets the bundled ones, for those skills that it shares with them. */
function readKeySkills(folder, knownIds) {
  const hasOwn = folder.filesIn('assessments').some((name) => /^key.?skills/i.test(name));
  if (!hasOwn) return folder.yaml(path.relative(folder.pathOf('.'), BUNDLED_KEY_SKILLS), keySkillsFile).value;
  const file = folder.yaml('assessments/key-skills.yaml', keySkillsFile);
  if (!file) return [];
  for (const field of ['skills', 'provenBy']) checkSkillIds(file, field, knownIds);
  return file.value;
}

function read(folder) {
  const open = (name, schema) => folder.yaml(`assessments/${name}.yaml`, schema);
  const skills = byArea((area) => open(`skills/${area}`, skillsFile));
  const stages = open('stages', stagesFile);
  const guidance = open('guidance', guidanceFile);
  const signs = open('warning-signs', warningSignsFile);
  if (![stages, guidance, signs, ...Object.values(skills)].every(Boolean)) return [];
  const knownIds = new Set(Object.values(skills).flatMap(({ value }) => value.map(({ id }) => id)));
  checkSkillIds(signs, 'askedAs', knownIds);
  const keySkills = readKeySkills(folder, knownIds);

  return stages.value.map((stage, index) => {
    const complain = (keys, cause) => stages.complain([index, ...keys], cause);
    checkAges(stage, stages.value[index + 1], complain);
    const advice = guidance.value.find((group) => coversAge(group, stage.ageFromMonths));
    if (!advice) complain(['ageFromMonths'], 'guidance.yaml has nothing for this age.');
    return versioned(stage.id, {
      ageFromMonths: stage.ageFromMonths,
      ageToMonths: stage.ageToMonths,
      childWord: stage.childWord,
      items: AREA_IDS.flatMap((area) =>
        readItems(stage, area, skills[area].value, (keys, cause) => complain(['skills', area, ...keys], cause)),
      ),
      guidance: advice?.areas,
      // Every set carries them all, because they follow the child's age and not the stage.
      warningSigns: signs.value,
      keySkills,
    });
  });
}

export const collection = { name: 'assessments', path: 'assessments', read };
