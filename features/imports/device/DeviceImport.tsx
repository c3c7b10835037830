import { useEffect, useState } from "react";
import { useStore } from "zustand";

import type { ImportJob } from "@/domain/records/imports";
import { useUploader } from "@/features/uploads/useUploads";
import StayAwake from "@/features/wall/StayAwake";
import { useAppServices } from "@/lib/app-services";
import { call } from "@/lib/call";
import { useMobileData } from "@/lib/device/useMobileData";
import { deviceClock } from "@/lib/outbox/clock";
import { useOnline } from "@/lib/useOnline";

import { rollSource } from "../camera-roll/roll-source";
import { reopenTakeout } from "../takeout";
import type { DeviceMemory } from "./device-memory";
import { createGate } from "./gate";
import { type Hold, useHolds } from "./holds";
import { keepImporting } from "./run-import";

type Props = { job: ImportJob; memory: DeviceMemory };

function useHold(mayUseMobileData: boolean): Hold | null {
  const online = useOnline();
  const onMobileData = useMobileData();
  const outboxIsBusy = useStore(
    useUploader().store,
    ({ uploads, messages }) =>
      messages.some(({ problem }) => !problem) ||
      uploads.some(({ state }) => state === "pending" || state === "sending"),
  );

  if (!online) return "offline";
  if (onMobileData && !mayUseMobileData) return "wifi";
  return outboxIsBusy ? "outbox" : null;
}

/** Works on one of this device's imports for as long as it is mounted. */
export default function DeviceImport({ job, memory }: Props) {
  const { id: importId, source, userId } = job;
  const { span } = memory;
  const services = useAppServices();
  const hold = useHold(memory.onMobileData.includes(importId));
  const [troubled, onTrouble] = useState(false);
  const [gate] = useState(() => createGate({ clock: deviceClock, onTrouble }));

  useEffect(() => gate.setOpen(hold === null), [gate, hold]);

  useEffect(() => {
    useHolds.setState({ [importId]: hold ?? (troubled ? "retrying" : null) });
  }, [importId, hold, troubled]);

  useEffect(() => {
    const { cameraRoll } = services;
    const run = new AbortController();
    void keepImporting(
      {
        importId,
        call: (name, input, options) => call(services, name, input, options),
        pass: gate.passUntil(run.signal),
      },
      async () =>
        source === "takeout"
          ? reopenTakeout(userId)
          : cameraRoll && rollSource(cameraRoll, span),
    );
    return () => run.abort();
  }, [importId, source, userId, span, services, gate]);

  return hold === null && <StayAwake />;
}
