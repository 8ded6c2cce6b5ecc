import { expectSplits } from "@/test-support/text";

describe("plain stops", () => {
  test.each([
    "The tide turned.¦ Is the boat ready?¦ Cast off!¦ We left.",
    "Really?!¦ Yes!!¦ Why??¦ Nobody knows.",
    "She said no.¦ Then she left.",
    "It cost $100.00.¦ 12 people paid.",
    "i went home.¦ then i slept.¦ why not?¦ it was late.",
    "Sales fell.¦ iPhones did not.",
    "It is written in .NET and C.¦ We like it.",
    "We sailed on Sat.¦ Nobody came.",
    "That was fun! 😀",
  ])("%s", expectSplits);
});

describe("abbreviations", () => {
  test.each([
    "Dr. A. B. Reed paid $3.50 at 9 a.m. on Friday.¦ It was cheap.",
    "Ask Mrs. Hale, Prof. Ito or Dr. Who about Mt. Aso.",
    "See p. 12, pp. 30–31, Fig. 2, Fig. S1, Art. IV and No. 5 (c. 1230).",
    "The file is N°. 44.210.7.¦ That is all.",
    "Were Ann and co. there?¦ Ask Ann and co.¦ They know.",
    "We met Hale & Co. at noon.¦ We paid Hale & Co.¦ It was late.",
    "St. Anne's is on 3rd st. by the bank.¦ We live on Elm St.¦ It is quiet.",
    "That is Tom Hale Jr.'s boat.",
    "I live in the U.K.¦ Where do you live?",
    "She left the U.S. in May for the U.N. General Assembly.",
    "He moved to the U.S.¦ Didn't you know?",
    "In the U.S. I was a cook.",
    "At 6 a.m. Mr. Hale rose.¦ He slept at 9 P.M.¦ Mr. Ito did not.",
    "It opens at 9 a.m. Friday and shuts at 5 p.m. EST.¦ Come by 4 p.m.¦ Tickets are free.",
    "Bring nets, ropes, etc. and a coat.¦ Bring bread, tea, etc.¦ Lunch is at one.",
    "Use a knot, e.g. The Bowline, i.e. a loop.¦ See Hale et al. (2019) and Roe v. Wade.",
    "We did it, you and I.¦ Did Edwin I. Hale help?",
    "She has a Ph.D. in geology.¦ He has a Ph.D.¦ They both teach.",
    "It was built on Jan. 5 by the hydr. office.",
    "He joined Hale Inc.¦ Profits rose, and Hale Inc. Chairman Tom Ito left.",
    "Hale Corp. Monday named a new chief.¦ The catch was 90 lbs.¦ Buyers came.",
    "Eat lemons for vitamin C.¦ Sailors did.¦ So do I.¦ Ann met J. Hale.",
    "The Rt. Hon. Ann Hale met Asst. Prof. Ito.",
    "I sail this Sat. with Tom.",
    "She works at Yahoo! in sales, on Yahoo! Finance.",
  ])("%s", expectSplits);
});

describe("quotes and brackets", () => {
  test.each([
    'He said, "Go home."¦ Then he left.',
    "She called, 'Come in.' and waited.",
    "“Is it far?” she asked.¦ “Not very!” Tom said.¦ “Why?”¦ He said nothing.",
    "He mends nets (He once fished.) at the harbour.",
    "He mends nets (badly. Very badly) at the harbour.",
    "He mends nets.¦ (He once fished.¦ It paid well.)¦ Now he rests.",
    '"The sea [...] was calm [...]" (Hale 12).¦ "It rose." (Hale 13).',
    "It was a record (!) Nobody expected.",
    'He said, "Cast off.".¦ We left.',
    "She was in Land Ahoy! (1965), a comedy.",
    "Alas! the boat was gone.",
  ])("%s", expectSplits);
});

describe("ellipses", () => {
  test.each([
    "It was ... well, odd...see . . . the thing is . . . I forgot.",
    "Wait...¦ What was that…¦ Nothing.",
    '"... The sea was calm."',
    "I never said so....¦ She left.",
    "He trails off here . . . .¦ A new thought follows.",
    "The custom faded . . . but lived on.¦ . . . It was never lost. . . .",
    "She wrote that “the sea will seem less wide. . . .”",
  ])("%s", expectSplits);
});

describe("lists on one line", () => {
  test.each([
    "1. Mend the nets¦ 2. Coil the ropes¦ 3. Rest",
    "1. Mend the nets.¦ 2. Coil the ropes.",
    "1) Mend the nets¦ 2) Coil the ropes",
    "1.) Mend the nets.¦ 2.) Coil the ropes.",
    "a. Mend the nets¦ b. Coil the ropes¦ c. Rest",
    "A. The nets¦ B. The ropes",
    "• 9. The nets¦ • 10. The ropes",
    "⁃9. The nets¦ ⁃10. The ropes",
    "Do this:¦ 1. Mend the nets.¦ 2. Rest.",
    "2.1. Methods",
    "A. Hale met B. Ito.",
    "We need (1) nets and (2) ropes.",
  ])("%s", expectSplits);
});

describe("addresses, notes and missing spaces", () => {
  test.each([
    "Write to Ann.Hale@example.com.¦ She answers.",
    "It is at https://example.50.com/a.Html?Q=1.¦ Have a look.",
    "Use java.lang.String, ASP.Net, Node.js or report.PDF here.",
    "It ended.¦Nobody left.¦Today is Monday.¦Mr. Hale paid 1,000.¦That is a lot.",
    "Tides vary.[12]¦ Boats wait. [3][4]¦ Men sleep [5].¦ Gulls cry.²¦ It ends.",
    "Tides vary.[3 – 5; 9]¦ Boats wait.[^1]¦ Men sleep.[better source needed]¦ It ends.",
    "The vote was close.4¦ The count took days.",
  ])("%s", expectSplits);
});
