import { publishedBy } from '#core/articles.js';
import { Callout } from '../../components/Badge';
import { Card } from '../../components/Card';
import { Missing } from '../../components/Missing';
import { Screen } from '../../components/Screen';
import { Txt } from '../../components/Txt';
import { useReference } from '../../services/reference';
import { useToday } from '../../utils/useNow';
import { emergencyNumber } from '../health/wording';
import { ArticleBody } from './ArticleBody';
import { ArticleFacts } from './ArticleFacts';

function Article({ article }) {
  const origin = article.author ? `Written by ${article.author}.` : 'Model-written, and not reviewed by a specialist.';
  return (
    <Screen title="Article">
      <Card gap="s">
        <ArticleFacts article={article} />
        <Txt variant="display">{article.title}</Txt>
        {/ambulance|emergency/i.test(article.body) && (
          <Callout icon="call" text={`For an ambulance, call your emergency number (${emergencyNumber()}).`} />
        )}
        <ArticleBody markdown={article.body} />
      </Card>
      <Card title="About this article" gap="s">
        <Callout text={`${origin} It is general information; for your own family, ask your doctor.`} />
        {article.sources.length > 0 && <Txt variant="strong">Sources</Txt>}
        {article.sources.map((source, index) => (
          <Txt key={index} variant="small" color="muted">
            {source}
          </Txt>
        ))}
      </Card>
    </Screen>
  );
}

export default function ArticleScreen({ route, navigation }) {
  const { items, ...status } = useReference('/articles');
  const article = publishedBy(items, useToday()).find(({ id }) => id === route.params?.articleId);
  if (article) return <Article article={article} />;
  const toNews = { title: 'See all articles', onPress: () => navigation.popTo('News') };
  return (
    <Missing
      screenTitle="Article"
      status={status}
      icon="article"
      title="This article isn’t available"
      action={toNews}
    />
  );
}
