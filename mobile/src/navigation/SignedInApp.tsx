import type { Session } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { SessionProvider } from "../auth/SessionProvider";
import { useIdentitySync } from "../auth/useIdentitySync";
import { FaceProvider } from "../components/faces/FaceProvider";
import { ScreenBannerContext } from "../components/layout/Screen";
import { ToastProvider } from "../components/Toast";
import { CacheErrorBoundary } from "../offline/CacheErrorBoundary";
import { ConnectionBanner } from "../offline/ConnectionBanner";
import { useLiveUpdates } from "../realtime/useLiveUpdates";
import { DeferredCodeProvider } from "./DeferredCode";
import { RoleTabs } from "./RoleTabs";
import { OutboxProvider } from "../offline/OutboxProvider";
import { MessagesProvider } from "../messages/MessagesProvider";
import { useNotificationEffects } from "./useNotificationEffects";

/** A separate component, so that the state of these hooks does not re-render the tabs. */
function SessionEffects(): null {
  useLiveUpdates();
  useIdentitySync();
  useNotificationEffects();
  return null;
}

export function SignedInApp({ session }: { session: Session }): ReactElement {
  return (
    <SessionProvider session={session}>
      <DeferredCodeProvider>
        <CacheErrorBoundary>
          <ToastProvider>
            <OutboxProvider>
              <MessagesProvider>
                <SessionEffects />
                <ScreenBannerContext value={<ConnectionBanner />}>
                  <FaceProvider>
                    <RoleTabs key={session.user.role} />
                  </FaceProvider>
                </ScreenBannerContext>
              </MessagesProvider>
            </OutboxProvider>
          </ToastProvider>
        </CacheErrorBoundary>
      </DeferredCodeProvider>
    </SessionProvider>
  );
}
