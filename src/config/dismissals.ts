/** What a browser remembers that it has put away. The cookie's value says which one, so that a new one shows. */
export const DISMISSALS = {
  promotion: { cookie: "promotion_dismissed", days: 5000 },
  rewardTip: { cookie: "reward_tip_dismissed", days: 360 },
};

export type Dismissal = keyof typeof DISMISSALS;
