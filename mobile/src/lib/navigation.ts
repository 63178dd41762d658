import { router } from 'expo-router';

/** Works too when a link opened the screen first. */
export function goBack(): void {
  if (router.canGoBack()) router.back();
  else router.replace('/');
}

export function openTask(taskId: string): void {
  router.navigate(`/task/${taskId}`);
}
