import { tap } from '../support/screen.js';

export default async function tour({ page, visit, look, article, plan }) {
  await visit('Plans', {}, plan.title);
  await visit('Plan', { planId: plan.id }, 'Book the train');
  await visit('PlanEditor', { planId: plan.id }, 'Repeat');
  await visit('News', {}, article.title);
  await visit('Article', { articleId: article.id }, article.title);
  await visit('Listen', {}, 'Twinkle');
  await tap(page, /^Play Twinkle/);
  await page.getByRole('region', { name: 'Player' }).waitFor();
  await look('mini-player', '0:0');
}
