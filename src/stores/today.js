import { create } from 'zustand';
import { refreshForNewDay } from '../data/live.js';
import { deviceDay } from '../domain/days.js';
import { followTimeZone } from '../services/followTimeZone.js';

export const useTodayStore = create(() => ({ today: deviceDay(Date.now()) }));

/** This device's day. It moves on at midnight. */
export const useToday = () => useTodayStore((state) => state.today);

export function checkToday() {
  followTimeZone();
  const today = deviceDay(Date.now());
  if (today === useTodayStore.getState().today) return;
  refreshForNewDay();
  useTodayStore.setState({ today });
}
