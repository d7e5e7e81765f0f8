/** States and provinces with their postal codes, under the zone of most of their people. */
export const REGIONS: Record<string, string> = {
  'America/New_York':
    'Connecticut CT,Delaware DE,District of Columbia DC,Florida FL,Georgia GA,Indiana IN,' +
    'Kentucky KY,Maine ME,Maryland MD,Massachusetts MA,Michigan MI,New Hampshire NH,' +
    'New Jersey NJ,New York NY,North Carolina NC,Ohio OH,Pennsylvania PA,Rhode Island RI,' +
    'South Carolina SC,Vermont VT,Virginia VA,West Virginia WV',
  'America/Chicago':
    'Alabama AL,Arkansas AR,Illinois IL,Iowa IA,Kansas KS,Louisiana LA,Minnesota MN,' +
    'Mississippi MS,Missouri MO,Nebraska NE,North Dakota ND,Oklahoma OK,South Dakota SD,' +
    'Tennessee TN,Texas TX,Wisconsin WI',
  'America/Denver': 'Colorado CO,Idaho ID,Montana MT,New Mexico NM,Utah UT,Wyoming WY',
  'America/Phoenix': 'Arizona AZ',
  'America/Los_Angeles': 'California CA,Nevada NV,Oregon OR,Washington State WA',
  'America/Anchorage': 'Alaska AK',
  'Pacific/Honolulu': 'Hawaii HI',
  'America/St_Johns': 'Newfoundland NL',
  'America/Halifax': 'New Brunswick NB,Nova Scotia NS,Prince Edward Island PE',
  'America/Toronto': 'Ontario ON,Quebec QC',
  'America/Winnipeg': 'Manitoba MB',
  'America/Regina': 'Saskatchewan SK',
  'America/Edmonton': 'Alberta AB',
  'America/Vancouver': 'British Columbia BC',
  'Australia/Sydney': 'New South Wales NSW,Victoria VIC,Tasmania TAS',
  'Australia/Brisbane': 'Queensland QLD',
  'Australia/Adelaide': 'South Australia SA',
  'Australia/Darwin': 'Northern Territory NT',
  'Australia/Perth': 'Western Australia WA',
};
