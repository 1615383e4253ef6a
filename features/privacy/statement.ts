import { KNOWN_BROWSER_DAYS, SESSION_DAYS } from "@/features/accounts/lifetimes"
import { CODE_MINUTES } from "@/features/accounts/validations"
import type { InstituteDocument } from "@/features/institute/content/documents/document"
import { INVITATION_DAYS, TRASH_DAYS } from "@/features/papers/paper"
import { REJECTION_GRACE_DAYS } from "@/mailers/sendQueuedMail"

export const PRIVACY_STATEMENT: InstituteDocument = {
  kicker: "Your data",
  title: "Privacy",
  lead: "What this site stores about you, who can see it, how long it stays, and how to take it with you or erase it.",
  sectionName: "Section",
  sections: [
    {
      id: "summary",
      title: "In brief",
      blocks: [
        {
          statement:
            "You can read and search without an account and without cookies. An account needs only an e-mail address, and you can download or erase it yourself.",
        },
        {
          paragraphs: [
            "There are no advertisements, no trackers and no scripts from other sites. The site logs which pages are opened and what fails, but not who opened them or what they searched for.",
          ],
        },
      ],
    },
    {
      id: "server",
      title: "What we store",
      blocks: [
        {
          table: {
            caption: "In our database",
            columns: ["What", "Who sees it", "How long"],
            rows: [
              [
                "Your e-mail address, name and date of joining",
                "You, admins, and people with whom you edit a paper or whom you invite",
                "Until you close your account",
              ],
              ["The link to your picture", "Only you", "Until you remove it"],
              [
                "Your public page",
                "Everyone, while you have it on",
                "Until you close your account",
              ],
              [
                "Published papers",
                "Everyone, including search engines and library catalogues",
                "Until they are deleted",
              ],
              [
                "Drafts, and the history of each paper",
                "Its owner, its co-editors and admins",
                "Until the paper is deleted",
              ],
              [
                "A paper that an admin deleted",
                "Admins, and its owner in their download",
                `${TRASH_DAYS} days`,
              ],
              [
                "That a paper was removed, and when",
                "Everyone, without any of its text",
                "For good",
              ],
              [
                "An invitation, with the invited address",
                "The paper’s owner, the person invited and admins",
                `Until it is answered, at most ${INVITATION_DAYS} days`,
              ],
              [
                "What admins did, and changes of address, with names, titles and reasons",
                "Admins",
                "For good. Your name and address go when you close your account",
              ],
              [
                "A code, with the address it went to",
                "Not shown on the site",
                `${CODE_MINUTES} minutes`,
              ],
              [
                "Counts of requests, under a hash of your network or e-mail address",
                "Not shown on the site",
                "One hour",
              ],
              [
                "Mail that is waiting to be sent",
                "Not shown on the site",
                `Until it is sent, or refused for ${REJECTION_GRACE_DAYS} days`,
              ],
            ],
          },
        },
        {
          paragraphs: [
            "What has expired is removed within ten minutes. Those who run the server can read the database. Our mail passes through a mail provider, and the web server in front of the site may log network addresses. Erased data can remain in backups until those are replaced, and single words of it, linked to nothing, in the search’s dictionary.",
          ],
        },
      ],
    },
    {
      id: "browser",
      title: "What your browser keeps",
      blocks: [
        {
          table: {
            caption: "On your device",
            columns: ["What", "Why", "How long"],
            rows: [
              [
                "A session cookie",
                "It keeps you signed in",
                `Until you sign out, at most ${SESSION_DAYS} days`,
              ],
              [
                "A cookie that marks a browser you have signed in from",
                "Strangers cannot then use up your sign-in codes",
                `${KNOWN_BROWSER_DAYS} days from your last sign-in`,
              ],
              [
                "Text that you have not saved",
                "A reload loses nothing",
                "Until you save, discard or sign out",
              ],
              [
                "An unsent message, ticked papers, a request for a code",
                "You can go on where you were",
                "Until you close the tab",
              ],
            ],
          },
        },
        {
          paragraphs: [
            "Both cookies hold a random number, of which we store a hash for as long as it is valid. If you set a picture, your browser fetches it from the address that you gave.",
          ],
        },
      ],
    },
    {
      id: "choices",
      title: "What you can do",
      blocks: [
        {
          points: [
            {
              title: "Take a copy",
              text: "Download My Data, on your Account page, gives you one file with your profile, papers, their history and your invitations.",
            },
            {
              title: "Correct it",
              text: "Your name, address and public page are yours to change there. If you have lost your mailbox, write to us and an admin can move your account.",
            },
            {
              title: "Leave",
              text: "Close My Account erases your profile, page, drafts and sessions, and your name and address in the log and in histories. A paper with a co-editor passes to them. You choose whether your other published papers stay, with their authors as typed, or go. An admin can do the same at your request.",
            },
          ],
        },
        {
          paragraphs: [
            "We cannot recall copies that others made while a paper or a page was public.",
          ],
        },
      ],
    },
  ],
}
