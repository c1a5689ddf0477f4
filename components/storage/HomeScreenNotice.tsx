import { useStore } from 'zustand';
import { Notice } from '@/components/ui/notice';
import { storageRisk } from '@/lib/device/storage-risk';

const HOW = 'choose Add to Home Screen in the browser’s share menu';

/** For Safari, which erases a site's storage after the very gap that lies between two classes. */
export function HomeScreenNotice({ hasWork }: { hasWork: boolean }) {
  if (useStore(storageRisk) !== 'when-unused') return null;
  return hasWork ? (
    <Notice
      tone="warning"
      title="This browser may erase your work"
      detail={`After a week without a visit, only shared pieces are left. To keep the others, ${HOW}. Pieces do not follow by themselves: save each as a file here, and open it there.`}
    />
  ) : (
    <Notice
      tone="accent"
      title="Put the app on your Home Screen first"
      detail={`This browser erases pieces after a week without a visit. To keep them, ${HOW}, and start there. Pieces made here do not follow by themselves.`}
    />
  );
}
