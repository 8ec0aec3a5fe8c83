import { setStringAsync } from 'expo-clipboard';
import { t } from 'i18next';
import { showToast } from './toasts';

/** Browsers have a share sheet only over HTTPS and on some systems. Without one, the text is copied. */
export async function shareText(message: string): Promise<void> {
  const wasOffered = await navigator.share?.({ text: message }).then(
    () => true,
    (error: Error) => error.name === 'AbortError',
  );
  if (wasOffered) return;
  const isCopied = await setStringAsync(message);
  showToast({ title: isCopied ? t('common.copied') : message }, { urgent: true });
}

export async function saveFile({
  name,
  type,
  text,
}: {
  name: string;
  type: string;
  text: string;
}): Promise<void> {
  const link = document.createElement('a');
  link.href = URL.createObjectURL(new Blob([text], { type }));
  link.download = name;
  link.click();
  setTimeout(() => URL.revokeObjectURL(link.href), 60_000);
}
