import { Notice } from '@/components/ui/notice';
import type { useRequest } from './use-request';

/** Why a change on the server failed. Without an answer, the app cannot say that it did. */
export function ChangeProblem({ title, request }: { title: string; request: ReturnType<typeof useRequest> }) {
  const { problem, isUnanswered } = request;
  if (!problem) return null;
  return isUnanswered ? (
    <Notice
      tone="danger"
      title="No answer came"
      detail={`${problem} This may or may not have gone through. It is safe to try again.`}
    />
  ) : (
    <Notice tone="danger" title={title} detail={problem} />
  );
}
