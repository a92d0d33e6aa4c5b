interface UsualTimezone {
  label: string;
  /** Separated by commas. A state that is split is in both of its zones. */
  foundBy: string;
}

/** Offered first, under the names that US stores know them by. */
export const USUAL_TIMEZONES: Record<string, UsualTimezone | undefined> = {
  'America/New_York': {
    label: 'Eastern Time',
    foundBy: `ET, EST, EDT, Connecticut, Delaware, Florida, Georgia, Indiana,
      Kentucky, Maine, Maryland, Massachusetts, Michigan, New Hampshire,
      New Jersey, North Carolina, Ohio, Pennsylvania, Rhode Island,
      South Carolina, Tennessee, Vermont, Virginia, West Virginia,
      Washington DC, Akron, Albany, Allentown, Ann Arbor, Asheville,
      Atlanta, Augusta, Baltimore, Boston, Brooklyn, Buffalo,
      Charleston, Charlotte, Chattanooga, Cincinnati, Cleveland,
      Columbus, Dayton, Detroit, Durham, Fort Lauderdale, Fort Myers,
      Fort Wayne, Grand Rapids, Greensboro, Greenville, Harrisburg,
      Hartford, Indianapolis, Jacksonville, Jersey City, Knoxville,
      Lexington, Louisville, Miami, Newark, Norfolk, NYC, Orlando,
      Philadelphia, Pittsburgh, Portland, Providence, Raleigh, Richmond,
      Rochester, Sarasota, Savannah, St Petersburg, Syracuse,
      Tallahassee, Tampa, Toledo, Virginia Beach, West Palm Beach,
      Worcester`,
  },
  'America/Chicago': {
    label: 'Central Time',
    foundBy: `CT, CST, CDT, Alabama, Arkansas, Florida Panhandle, Illinois,
      Indiana, Iowa, Kansas, Kentucky, Louisiana, Minnesota,
      Mississippi, Missouri, Nebraska, North Dakota, Oklahoma,
      South Dakota, Tennessee, Texas, Wisconsin, Amarillo, Austin,
      Baton Rouge, Birmingham, Corpus Christi, Dallas, Des Moines,
      Evansville, Fargo, Fort Worth, Green Bay, Houston, Huntsville,
      Kansas City, Laredo, Lincoln, Little Rock, Lubbock, Madison,
      McAllen, Memphis, Milwaukee, Minneapolis, Mobile, Montgomery,
      Nashville, New Orleans, Oklahoma City, Omaha, Pensacola, Plano, Rochester,
      San Antonio, Shreveport, Sioux Falls, St Louis, St Paul, Tulsa,
      Wichita`,
  },
  'America/Denver': {
    label: 'Mountain Time',
    foundBy: `MT, MST, MDT, Colorado, Idaho, Montana, Nebraska, New Mexico,
      North Dakota, South Dakota, Utah, Wyoming, Albuquerque, Billings,
      Boise, Boulder, Cheyenne, Colorado Springs, El Paso, Fort Collins,
      Las Cruces, Provo, Rapid City, Salt Lake City, Santa Fe`,
  },
  'America/Phoenix': {
    label: 'Arizona Time',
    foundBy: `Chandler, Flagstaff, Gilbert, Mesa, Scottsdale, Tempe, Tucson,
      Yuma`,
  },
  'America/Los_Angeles': {
    label: 'Pacific Time',
    foundBy: `PT, PST, PDT, California, Idaho Panhandle, Nevada, Oregon,
      Washington, Anaheim, Bakersfield, Eugene, Fresno, Henderson,
      Irvine, Las Vegas, Long Beach, Oakland, Portland, Reno, Riverside,
      Sacramento, San Diego, San Francisco, San Jose, Seattle, Spokane,
      Stockton, Tacoma`,
  },
  'America/Anchorage': {
    label: 'Alaska Time',
    foundBy: `AKST, AKDT, Fairbanks, Juneau`,
  },
  'Pacific/Honolulu': {
    label: 'Hawaii Time',
    foundBy: `HST, Hilo, Maui, Oahu`,
  },
};
