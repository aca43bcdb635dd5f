import { setStringAsync } from 'expo-clipboard';
import { showNews } from './toasts';

export async function copyText(text: string, news: string): Promise<void> {
  if (!(await setStringAsync(text))) throw new Error('That was not copied.');
  showNews(news);
}
