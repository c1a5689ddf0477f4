import { usePathname } from 'expo-router';
import { useEffect, useRef } from 'react';
import { showToast } from '@/components/shared/toasts';
import { isUnderWay } from '@/lib/import/status';
import { useImports } from '@/stores/import-store';
import { importsRoute, runRoute } from './routes';

/** Tells an import's result to someone who has gone on to another screen. */
export function ImportToasts() {
  const imports = useImports();
  const pathname = usePathname();
  const underWay = useRef<string[]>([]);

  useEffect(() => {
    for (const { id, pieceId, listedIn, name, status, outcome } of imports) {
      const isShown = pathname === importsRoute(listedIn) || pathname === runRoute(pieceId, id);
      if (outcome && status.kind === 'done' && underWay.current.includes(id) && !isShown)
        showToast(outcome.tone, outcome.message, name);
    }
    underWay.current = imports.filter(({ status }) => isUnderWay(status)).map(({ id }) => id);
  }, [imports, pathname]);

  return null;
}
