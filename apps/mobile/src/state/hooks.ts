import { addListener, type PayloadAction, type UnsubscribeListener } from "@reduxjs/toolkit";
import { useEffect, useEffectEvent } from "react";
import { useDispatch, useSelector } from "react-redux";
import type { AppDispatch, RootState, Services } from "./types";

export const useAppSelector = useSelector.withTypes<RootState>();
export const useAppDispatch = useDispatch.withTypes<AppDispatch>();

export function useServices(): Services {
  return useAppDispatch()((_dispatch, _getState, services) => services);
}

/** Calls `listener` for each such action, after the reducers, while the component is mounted. */
export function useActionListener<Payload>(
  { type }: { type: string; match(action: unknown): action is PayloadAction<Payload> },
  listener: (payload: Payload) => void,
): void {
  const dispatch = useAppDispatch();
  const onAction = useEffectEvent(listener);
  useEffect(() => {
    const listen = addListener({
      type,
      effect: (action) => onAction((action as PayloadAction<Payload>).payload),
    });
    const unsubscribe = dispatch(listen) as unknown as UnsubscribeListener;
    return () => unsubscribe();
  }, [dispatch, type]);
}
