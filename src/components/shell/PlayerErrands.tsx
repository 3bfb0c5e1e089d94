import { useEffect, type ReactNode } from "react";
import type { Viewer } from "@/shared/schemas/Viewer";
import { takeCarried } from "../common/storage";
import { Outbox } from "../evidence/Outbox";
import { useJoin, wantedMissionKey } from "../missions/useJoin";
import { CelebrationRegion } from "../progress/CelebrationRegion";
import { useSessionState } from "../session/SessionProvider";
import { useDeviceZone } from "../session/useDeviceZone";

function Errands({ viewer }: { viewer: Viewer }): ReactNode {
  useDeviceZone(viewer);
  const { mutate: join } = useJoin();
  useEffect(() => {
    const id = takeCarried<string>(wantedMissionKey);
    if (id) join({ id });
  }, [join]);
  return <CelebrationRegion />;
}

/** What goes on for a signed-in player whichever screen is open. */
export function PlayerErrands(): ReactNode {
  const { data: viewer, confirmed, error } = useSessionState();
  if (!viewer || !(confirmed || error)) return null;
  return (
    <div key={viewer.id}>
      <Outbox ownerId={viewer.id} />
      {confirmed && <Errands viewer={viewer} />}
    </div>
  );
}
