import { useNavigation } from '@react-navigation/native';
import { articleOfTheDay } from '#core/articles.js';
import { Button } from '../../components/Button';
import { Card } from '../../components/Card';
import { useFamily } from '../../context/FamilyContext';
import { useReference } from '../../services/reference';
import { useToday } from '../../utils/useNow';
import { ArticleRow } from './ArticleRow';

export function TodayArticleCard() {
  const navigation = useNavigation();
  const article = articleOfTheDay(useReference('/articles').items, useToday(), useFamily().baby);
  if (!article) return null;
  const openNews = () => navigation.navigate('News');
  return (
    <Card title="Today’s article" action={<Button kind="text" title="All articles" onPress={openNews} />}>
      <ArticleRow article={article} />
    </Card>
  );
}
