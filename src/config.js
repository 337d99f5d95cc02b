// The product's thresholds, each with its unit in its name.

export const APP_NAME = "Live Plane Spotting";

export const SECOND_MS = 1000;
export const MINUTE_MS = 60 * SECOND_MS;
export const HOUR_MS = 60 * MINUTE_MS;
export const FOOT_M = 0.3048;
export const MILE_KM = 1.609344;
export const NAUTICAL_MILE_KM = 1.852;

// The feed
export const DEFAULT_FEED_URL = "https://api.adsb.lol";
export const FEED_TIMEOUT_MS = 5 * SECOND_MS;
export const FEED_BODY_LIMIT_BYTES = 10 * 1024 * 1024;
export const FOREGROUND_POLL_MS = 5 * SECOND_MS;
export const BACKGROUND_POLL_MS = 15 * SECOND_MS;
export const BACK_OFF_STEPS_MS = [30 * SECOND_MS, 60 * SECOND_MS];
export const RATE_LIMITED_POLL_MS = 10 * SECOND_MS;
export const RATE_LIMIT_CAUTION_MS = 3 * MINUTE_MS;
export const STALE_AFTER_MS = 30 * SECOND_MS;
export const OFFLINE_AFTER_MS = 2 * MINUTE_MS;

// The observer
export const APPROXIMATE_BEYOND_M = 500;
export const NO_FIX_AFTER_MS = 15 * SECOND_MS;

// The sky
export const SKY_REFRESH_MS = SECOND_MS;
export const SMALLEST_RADIUS_KM = 5;
export const LARGEST_RADIUS_KM = 50;
export const DEFAULT_RADIUS_KM = 25;
export const POSITION_LIFETIME_S = 60;
// A record that reports more than this has no speed.
export const FASTEST_KT = 2500;
export const ESTIMATE_AFTER_S = 20;
export const LOWEST_ELEVATION_DEG = 5;
export const AT_RUNWAY_RANGE_KM = 8;
export const SWITCH_MARGIN_KM = 0.5;
export const NEXT_PASS_CONE_DEG = 20;
export const NEXT_PASS_HORIZON_S = 600;
export const NEXT_PASS_REACH_NM = 80;
export const LEVEL_FLIGHT_FT_MIN = 300;
export const FINDER_ON_TARGET_DEG = 10;

// Sessions and nudges
export const SESSION_LENGTH_MS = 2 * HOUR_MS;
export const DEFAULT_LOW_PASS_FT = 3000;
export const LOWEST_LOW_PASS_FT = 100;
export const HIGHEST_LOW_PASS_FT = 20_000;
export const UNUSUAL_ABOVE_RANK = 200;

// The logbook
export const REPEAT_SPOT_WINDOW_MS = 10 * MINUTE_MS;
export const NOTE_LIMIT_CHARACTERS = 280;
export const IMPORT_LIMIT_BYTES = 20 * 1024 * 1024;

// The credit that the feed's licence asks for, wherever its data is shown
export const FEED_CREDIT = "Data: adsb.lol · ODbL 1.0";
export const FEED_HOME_URL = "https://adsb.lol";
export const FEED_LICENCE_URL = "https://opendatacommons.org/licenses/odbl/1-0/";
