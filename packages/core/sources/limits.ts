export const LIMITS = {
  requestBytes: 1024 * 1024,
  pushItems: 200,
  nameLength: 200,
  textLength: 2000,
  doorsPerReservation: 10,
  reservationDays: 60,
  staffCodes: 100,
  sendsPerHour: 5,
  sendBeforeDays: 365,
  alertsPerHour: 10,
  minCodeLength: 4,
  maxCodeLength: 8,
} as const;
