import { z } from "zod";

const EVENTS = ["share", "download", "framed", "badgeShown", "badgeClick"] as const;

const oneLine = (script: string) => script.replace(/\n\s*/g, "");

/** The cookie is a random id and the minute of the last view. Half an hour's pause starts a new visit. */
const RECOGNISE = oneLine(`
  if(n.doNotTrack!=1&&!n.globalPrivacyControl){
    let m=Date.now()/6e4|0,k=/pl_visitor=(\\w+)\\.(\\d+)/.exec(d.cookie),i=k?k[1]:Math.random().toString(36).slice(2);
    d.cookie="pl_visitor="+i+"."+m+";max-age=31536000;path=/;samesite=lax"+(l.protocol=="https:"?";secure":"");
    if(d.cookie.includes(i))w.visitorId=i,w.isReturnVisit=!!k,v=!k||m-k[2]>30
  }`);

/**
 * A visit is no bounce once its first page has been in view for 30 seconds, or a link or a button on it is used.
 * A page pings every 10 seconds for its first minute in view, and tells the rest of its time on leaving.
 */
export const beaconScript = (setsCookie: boolean) =>
  oneLine(`{
    let d=document,n=navigator,l=location,t=0,u=0,
      w={referrer:d.referrer.slice(0,300),hasBadge:!!d.querySelector("footer.pl-badge")},
      s=(kind,o)=>n.sendBeacon("/-/visit",JSON.stringify({kind,path:l.pathname,...w,...o})),
      v=!d.referrer.startsWith(l.origin+"/")&&performance.getEntriesByType("navigation")[0]?.type=="navigate";
    ${setsCookie ? RECOGNISE : ""}
    s("view",{startsVisit:v,isFramed:top!=self});
    let e=()=>{v&&s("engaged");v=!1},p=()=>{t>u&&s("stay",{seconds:t-u});u=t};
    setInterval(()=>{if(!d.hidden)t+=10,t<30||e(),t>60||p()},1e4);
    d.addEventListener("visibilitychange",p);
    d.addEventListener("click",c=>{
      let a=c.target.closest("a,button");
      if(a)e(),a.closest(".pl-share")&&s("share"),a.closest(".pl-badge")&&s("badgeClick"),a.href?.includes("/-/files/")&&s("download")
    })
  }`);

/** A tab that was left open says nothing more about how long its page was read. */
const LONGEST_STAY = 30 * 60;

export const beaconInput = z.object({
  kind: z.enum(["view", "engaged", "stay", ...EVENTS]).default("view"),
  path: z.string().startsWith("/").max(2000),
  referrer: z.string().max(4096).default(""),
  visitorId: z.string().max(40).optional(),
  /** Left out, a visit starts with a view that came from anywhere but the site itself. */
  startsVisit: z.boolean().optional(),
  isReturnVisit: z.boolean().default(false),
  isFramed: z.boolean().default(false),
  hasBadge: z.boolean().default(false),
  seconds: z
    .int()
    .min(0)
    .default(0)
    .transform((seconds) => Math.min(seconds, LONGEST_STAY)),
});

export type Beacon = z.infer<typeof beaconInput>;
