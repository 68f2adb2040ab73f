// Walks through every screen and state. `visit(screen, params, sign)` opens a tab or a screen of a routes.js and
// inspects it once the text `sign` shows; `look(name, sign)` inspects what is on show.
import { answerDialog, byTestId, choose, field, openTab, tap } from './screen.js';

export const TOURS = {
  async tabs({ page, visit, look, date, photo }) {
    await visit('Home', {}, 'Today’s article');
    await tap(page, 'Wet diaper');
    await look('toast', 'Undo');
    await visit('Records', {}, '宝宝今天');
    await openTab(page, 'Diary');
    await look('calendar', 'Today’s diary');
    await visit('DiaryDay', { date }, 'Summary');
    await visit('Tools', {}, 'Vaccines');
    await visit('Album', {}, 'months');
    await visit('MediaViewer', { mediaKey: photo.key }, 'Ana');
  },

  async logging({ page, visit, look, note, owner }) {
    await visit('NoteEditor', {}, 'What happened?');
    await tap(page, /^Save/);
    await look('note-error', 'Write something');
    await visit('NoteEditor', { noteId: note.id }, 'Delete note', 'edit-note');
    await tap(page, 'Delete note');
    await look('dialog', 'Delete this note?');
    await answerDialog(page, 'Cancel');
    await field(page, 'What happened?').fill('Worth keeping 值得记住');
    await owner.api.delete(`/notes/${note.id}`);
    await tap(page, /^Save/);
    await look('refused', 'to look at');
    await visit('NotSent', {}, 'Worth keeping');
    // Not the note above: while the phone still has a copy, its editor opens and stays.
    await visit('NoteEditor', { noteId: crypto.randomUUID() }, 'has been deleted', 'deleted-note');
  },

  async assessment({ page, visit, look, result }) {
    await visit('Assessments', {}, 'Done on');
    await openTab(page, 'History');
    await look('history', 'Over time');
    await visit('AssessmentCheck', { stage: 6 }, 'Step 1');
    const question = byTestId(page, 'question').first();
    await question.getByRole('radio', { name: 'Yes' }).click();
    await question.getByRole('button', { name: 'How to check' }).click();
    for (let turns = 0; turns < 5; turns += 1) await tap(page, /^Skip/);
    await look('warning-signs', 'Step 6');
    await tap(page, 'See the result');
    await look('unanswered', 'still need an answer');
    await visit('AssessmentResult', { resultId: result.id }, 'Skills gained');
    await visit('AssessmentGames', { resultId: result.id }, 'Not yet:');
  },

  async health({ page, visit, look, measurement, dose }) {
    await visit('Growth', {}, '7.85');
    await visit('MeasurementEditor', { measurementId: measurement.id }, 'Delete');
    await visit('Vaccines', {}, 'Overdue');
    await openTab(page, 'Catalogue');
    await look('catalogue', 'Paid');
    await visit('Vaccine', { vaccineId: dose.vaccineId }, 'Precautions');
    await visit('Dose', { doseId: dose.id }, 'Note');
  },

  async food({ page, visit, look, recipe, officialRecipe }) {
    await visit('Foods', {}, 'Suitable');
    await tap(page, /^For a child/);
    await look('stage-sheet', 'Who is eating?');
    await choose(page, 'Pregnancy');
    await field(page, 'Search foods').fill('鸡蛋');
    await look('food-search', 'Egg');
    await visit('Recipes', {}, officialRecipe.title);
    await visit('Recipe', { recipeId: recipe.id }, 'Simmer the millet');
    await visit('RecipeEditor', { recipeId: recipe.id }, 'Who can see it');
  },

  async library({ page, visit, look, article, plan }) {
    await visit('Plans', {}, plan.title);
    await visit('Plan', { planId: plan.id }, 'Book the train');
    await visit('PlanEditor', { planId: plan.id }, 'Repeat');
    await visit('News', {}, article.title);
    await visit('Article', { articleId: article.id }, article.title);
    await visit('Listen', {}, 'Twinkle');
    await tap(page, /^Play Twinkle/);
    await page.getByRole('region', { name: 'Player' }).waitFor();
    await look('mini-player', '0:0');
  },

  async family({ visit, baby }) {
    await visit('Me', {}, 'Grandmother');
    await visit('BabyProfile', { babyId: baby.id }, 'Delete baby');
    await visit('Names', {}, 'Family name');
    await visit('AnotherFamily', {}, 'Invite code');
    await visit('NotificationSettings', {}, 'Vaccine');
  },
};
