/** What must never leave the device. All of it is made up. */
export const PRIVATE = {
  name: 'Marisol Vandeveer',
  phone: '(312) 555-0164',
  email: 'marisol.vandeveer@example.com',
  city: 'Evanston',
  employers: ['Quillfeather Supply', 'Ostrander Outfitters'],
  years: ['2016', '2019', '2021'],
};

export const ROLES = ['Sales Manager', 'Sales Associate'];

/** Only lines in plain talk ("our") are sent to be worded. */
export const BULLETS = {
  plain: 'Responsible for growing sales in our outdoor department',
  withFigure: 'Coached a team of 12 associates on customer service',
  namesEmployer: "Was responsible for managing inventory for Quillfeather's flagship store since 2021",
  forecasts: 'Helped with weekly sales forecasts in Excel',
  withMoney: 'Sold $240,000 of equipment in a year',
  namesSelf: 'Duties included training our new hires with the guide that Marisol wrote',
};

/** Two roles and six bullets. */
export const RESUME = `${PRIVATE.name}
${PRIVATE.city}, IL | ${PRIVATE.phone} | ${PRIVATE.email}

EXPERIENCE

${ROLES[0]}
${PRIVATE.employers[0]}, ${PRIVATE.city}, IL
March 2019 - Present
• ${BULLETS.plain}
• ${BULLETS.withFigure}
• ${BULLETS.namesEmployer}

${ROLES[1]}
${PRIVATE.employers[1]}, Madison, WI
June 2016 - February 2019
• ${BULLETS.forecasts}
• ${BULLETS.withMoney}
• ${BULLETS.namesSelf}

SKILLS
Excel, Merchandising, Scheduling
`;

const CHORES = ['Swept the', 'Painted the', 'Locked the'];
const PLACES =
  'porch cellar yard loft garage hallway kitchen terrace lobby shed attic office studio gym pantry barn dock roof foyer study lounge patio deck vault'.split(
    ' ',
  );
const EARLIER_JOBS = PLACES.map(
  (place, at) => `Caretaker
${place.charAt(0).toUpperCase()}${place.slice(1)} Services Inc., Madison, WI
January ${2015 - at} - December ${2015 - at}
${CHORES.map((chore) => `• ${chore} ${place} on weekdays`).join('\n')}
`,
);

/** Over two pages, with too many jobs for one. */
export const LONG_RESUME = RESUME.replace('SKILLS', () => `${EARLIER_JOBS.join('\n')}\nSKILLS`);

/** The posting requires it, and the resume shows no sign of it. */
export const MISSING_SKILL = 'Salesforce';

export const POSTING = `Retail Sales Manager

You will run our busiest store and grow its sales.

Requirements:
- Three years of experience in inventory management and sales forecasting
- Proficiency in ${MISSING_SKILL} is required
- Strong customer service and coaching
- Working knowledge of Excel
`;
