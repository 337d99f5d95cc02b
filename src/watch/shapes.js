// The shapes that flow through the engine, in order: Fix, Track, Aircraft and Pass, Snapshot.
// Times are epoch milliseconds. In a Fix and a Track they are on the engine's steady clock, and in
// everything that a Snapshot holds they are on the phone's.

/**
 * One position report, as read from the feed.
 * @typedef {object} Fix
 * @property {string} hex The 24-bit address; a made-up one starts with "~"
 * @property {?string} callsign
 * @property {?string} registration
 * @property {?string} typeCode
 * @property {?string} category
 * @property {?string} squawk
 * @property {?string} emergencyKind Such as "general" or "lifeguard"
 * @property {boolean} isMilitary
 * @property {boolean} isFromRadar
 * @property {boolean} hasPrivateAddress The address is on loan, and says nothing of the tail
 * @property {number} lat
 * @property {number} lon
 * @property {number} at When the position was measured
 * @property {number} ageS Its age when the feed answered
 * @property {boolean} isOnGround
 * @property {?number} pressureFt
 * @property {?number} ellipsoidFt
 * @property {?number} speedKt
 * @property {?number} trackDeg
 * @property {?number} climbFtMin
 */

/**
 * What an aircraft is called. The object is replaced when a name changes, so look-ups key on it.
 * @typedef {Pick<Fix, "hex"|"callsign"|"registration"|"typeCode"|"category"|"isMilitary">} Names
 */

/**
 * One aircraft over time. Only tracks/tracks.js writes to it.
 * @typedef {object} Track
 * @property {Names} names
 * @property {Fix} fix The newest fix that is believed
 * @property {?Fix} earlier The one before, if it is recent enough to join to `fix`
 * @property {?object} motion Rates of turn, speed and climb; null until prepared
 * @property {?number} heightM True height above sea level; null on the ground or if unknown
 * @property {number} rangeKm Ground distance from the observer to `fix`
 * @property {{lat: number, lon: number}[]} trail
 * @property {boolean} isEcho
 */

/**
 * An aircraft as seen from the observer at one instant. A past pass that outlived a restart has no
 * `lat`, `lon`, `trackDeg` or `bearingDeg`, since they would give the observer's position away.
 * @typedef {object} Aircraft
 * @property {string} hex
 * @property {?string} callsign
 * @property {?string} registration
 * @property {?string} typeCode
 * @property {?string} category
 * @property {?string} squawk
 * @property {?string} emergencyKind
 * @property {?number} lat
 * @property {?number} lon
 * @property {number|"ground"|null} altFt Pressure altitude
 * @property {?number} groundSpeedKt
 * @property {?number} trackDeg
 * @property {?number} verticalRateFtMin
 * @property {number} updatedAt When its position was measured
 * @property {number} ageS
 * @property {boolean} isEstimate
 * @property {number} groundKm
 * @property {number} distanceKm Slant
 * @property {?number} bearingDeg
 * @property {?number} elevationDeg
 * @property {number} closingRateKmMin Zero once the position is 60 s old
 * @property {?number} closestInS On a straight line, negative once behind; null at 60 s old
 * @property {boolean} watchable
 * @property {"overhead"|"low"|"ground"} group
 * @property {?number} passedAt Set only on the aircraft of a past pass
 * @property {?object} identity From reference/identity.js, once looked up
 * @property {?object} route From reference/route.js
 * @property {?object} history From `logbook.life.history`, once looked up
 */

/**
 * One approach of one aircraft. It is "underWay" once it has been watchable or within 3 km.
 * @typedef {object} Pass
 * @property {string} id The same from forecast to history
 * @property {string} hex
 * @property {"coming"|"underWay"|"past"} phase
 * @property {Aircraft} aircraft Live; once past, as it was at its closest point
 * @property {boolean} hasPassed The closest point is behind, even if the pass is still under way
 * @property {number} closestAt
 * @property {?number} etaS Null unless the closest point is forecast from a current position
 * @property {number} closestKm Slant
 * @property {?number} closestBearingDeg Null after a restart
 * @property {number} closestElevationDeg
 * @property {?number} closestAltFt Pressure altitude
 * @property {boolean} isEstimate The closest point was not measured
 * @property {"sure"|"about"|"may"} certainty
 */

/**
 * @typedef {object} Arrival
 * @property {string} hex
 * @property {Aircraft} aircraft
 * @property {{icao: string, iata: ?string, name: string}} airport
 * @property {string} runway The likeliest
 * @property {string[]} runways Every candidate
 * @property {{lat: number, lon: number}} threshold Of the likeliest
 * @property {number} etaS To the threshold
 */

/**
 * All that the views and the outputs read. It is never changed, only replaced.
 * @typedef {object} Snapshot
 * @property {number} time
 * @property {"loading"|"fresh"|"stale"|"offline"} status
 * @property {boolean} isFailing The last request failed
 * @property {boolean} isFrozen No new answer for 60 s: the last sky stays where it was
 * @property {?number} lastSuccessAt
 * @property {?number} nextPollAt
 * @property {?{lat: number, lon: number}} home The rounded point that the feed is told
 * @property {?{lat: number, lon: number}} observer The true point. It must never be stored or sent
 * @property {Aircraft[]} aircraft Those inside the radius, nearest first
 * @property {?Aircraft} tracked
 * @property {Pass[]} coming Those with an ETA, soonest first
 * @property {?(Pass & {inViewS: number})} nextPass The one of them on the Next pass card
 * @property {Pass[]} passed The last hour's, newest first; the same array until it changes
 * @property {Map<string, Pass>} passByHex Each aircraft's current pass, or else its latest
 * @property {Arrival[]} arrivals In landing order
 * @property {object[]} runwaysInUse `{airport, runway, lat, lon, headingDeg}`
 * @property {?number} nearestRunwayKm
 * @property {boolean} isHeightGuessed Its elevations are from a height that is about to be replaced
 * @property {?object} session The active one, from the logbook
 * @property {object} diagnostics From polling/poller.js
 */

export {};
