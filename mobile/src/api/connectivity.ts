import { addEventListener, configure } from '@react-native-community/netinfo';
import { SECOND } from '@service-tracking/domain/common/time';
import { focusManager, onlineManager } from '@tanstack/react-query';
import { AppState } from 'react-native';
import { serverUrl, useServer } from '../store/server';
import type { ApiError } from './apiError';
import { serverAnswers, transport } from './transport';

const NEXT_PROBE_MS = { online: 60 * SECOND, offline: 5 * SECOND };

let timer: ReturnType<typeof setTimeout> | undefined;
let asked = 0;
let answered = 0;

/**
 * "Online" means that our own server answers. What the system says of the internet is only a reason
 * to ask again: a network that fails Android's check may still reach the shop.
 */
async function probe(): Promise<void> {
  if (!serverUrl() || AppState.currentState === 'background') return;
  const number = ++asked;
  const online = await serverAnswers(serverUrl());
  if (number < answered) return;
  answered = number;
  onlineManager.setOnline(online);
  clearTimeout(timer);
  timer = setTimeout(probe, NEXT_PROBE_MS[online ? 'online' : 'offline']);
}

// NetInfo's own probe would ask a third party.
configure({ reachabilityShouldRun: () => false });
onlineManager.setEventListener(() => addEventListener(() => void probe()));
useServer.subscribe(() => void probe());

focusManager.setEventListener((setFocused) => {
  const subscription = AppState.addEventListener('change', (state) => {
    setFocused(state === 'active');
    if (state === 'active') void probe();
  });
  return () => subscription.remove();
});

// A request that gets no answer brings the next probe forward.
transport.interceptors.response.use(undefined, (error: ApiError) => {
  if (error.unreachable && onlineManager.isOnline()) void probe();
  throw error;
});
