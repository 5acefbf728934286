import { words } from '../../i18n/index.js';

export const SCHEDULE_ROUTES = {
  DayDetails: { path: 'day/:day', title: words.day.title, overlay: true },
  JumpToDate: { path: 'go-to-date', title: words.calendar.jumpTitle, overlay: true },
  ShiftEditor: { path: 'shift/:id?', title: words.calendar.addShift },
  CompanyDetail: { path: 'company/:id', title: words.companies.one },
  CompanyEditor: { path: 'edit-company/:id?', title: words.companies.one },
  RatesEditor: { path: 'company/:id/rates', title: words.rates.title },
  Holidays: { path: 'holidays', title: words.holidays.title },
  HolidayEditor: { path: 'holidays/:state/:date?', title: words.holidays.one },
};
