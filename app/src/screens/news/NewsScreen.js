import { useState } from 'react';
import { FlatList } from 'react-native';
import { publishedBy, TOPICS } from '#core/articles.js';
import { Card } from '../../components/Card';
import { optionsFrom, Pills } from '../../components/choices';
import { pageStyles, Screen } from '../../components/Screen';
import { Blank, Loaded } from '../../components/states';
import { space } from '../../constants/theme';
import { useReference } from '../../services/reference';
import { useToday } from '../../utils/useNow';
import { ArticleFacts } from './ArticleFacts';
import { ArticleRow } from './ArticleRow';

const TOPIC_OPTIONS = [{ value: null, label: 'All' }, ...optionsFrom(TOPICS)];

const renderArticle = ({ item }) => (
  <Card>
    <ArticleRow article={item}>
      <ArticleFacts article={item} style={{ marginTop: space.xs }} />
    </ArticleRow>
  </Card>
);

export default function NewsScreen() {
  const [topic, setTopic] = useState(null);
  const { items, ...status } = useReference('/articles');
  const articles = publishedBy(items, useToday()).filter((article) => !topic || article.topic === topic);
  return (
    <Screen
      title="News"
      scroll={false}
      top={<Pills label="Topic" options={TOPIC_OPTIONS} value={topic} onChange={setTopic} />}
    >
      <FlatList
        key={topic}
        data={articles}
        initialNumToRender={6}
        renderItem={renderArticle}
        contentContainerStyle={pageStyles.content}
        ListEmptyComponent={
          <Loaded status={status}>
            <Blank
              icon="article"
              tone="green"
              title="No articles here yet"
              message="They appear as they are published."
            />
          </Loaded>
        }
      />
    </Screen>
  );
}
