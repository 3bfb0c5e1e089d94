import dynamic from "next/dynamic";
import {
  useEffect,
  useState,
  useSyncExternalStore,
  type ReactNode,
} from "react";
import type { Achievement } from "@/shared/schemas/Progress";
import { trpc } from "@/trpc";
import { useNews } from "../inbox/useNews";

const Celebration = dynamic(() => import("./Celebration"), { ssr: false });

function subscribeToScroll(listener: () => void): () => void {
  addEventListener("scroll", listener);
  return () => removeEventListener("scroll", listener);
}

function useIsScrolledToTop(): boolean {
  return useSyncExternalStore(
    subscribeToScroll,
    () => scrollY < 1,
    () => false,
  );
}

/**
 * `progress.celebrate` returns each achievement only once. This region renders
 * at the top of the page, so the request waits until that is in the viewport.
 */
export function CelebrationRegion(): ReactNode {
  const [achievements, setAchievements] = useState<Achievement[]>([]);
  const hasPendingAchievements = useNews()?.toCelebrate;
  const isScrolledToTop = useIsScrolledToTop();
  const { mutate: claimAchievements } = trpc.progress.celebrate.useMutation({
    onSuccess: (claimed) =>
      setAchievements((previous) => [...previous, ...claimed]),
  });

  useEffect(() => {
    if (hasPendingAchievements && isScrolledToTop) claimAchievements();
  }, [hasPendingAchievements, isScrolledToTop, claimAchievements]);

  return (
    <div aria-live="polite">
      {achievements.length > 0 && (
        <Celebration
          earned={achievements}
          onClose={() => setAchievements([])}
        />
      )}
    </div>
  );
}
