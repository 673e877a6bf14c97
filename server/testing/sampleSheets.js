// For tests: the shapes of file that members keep, with made-up rows.

export const WATCH = `Activity Type,Date,Favorite,Title,Distance,Calories,Time,Avg HR,Avg Pace,Total Ascent
Running,2026-03-06 07:10:02,true,"Hill loop","10.05","1,012","00:58:10","151","5:47","120"
Cycling,2026-03-04 17:30:00,false,"Coast road","24.80","640","01:02:30","128","23.8","--"
Running,2026-03-02 06:55:41,false,"Towpath","4.10","305","00:24:45.6","144","6:02","--"
`;

export const RUNNING_SITE = `Activity ID,Activity Date,Activity Name,Activity Type,Elapsed Time,Distance,Commute,Distance,Average Speed
9100231,"Mar 2, 2026, 6:15:00 AM",Early,Run,1620,4.73,false,4731.5,2.9206790924072266
9100877,"Mar 4, 2026, 9:40:12 PM",Late,Run,1985,5.70,true,5704.2998046875,2.8737027645111084
`;

export const LIBRARY = `Book Id,Title,Author,ISBN,My Rating,Number of Pages,Year Published,Date Read,Date Added,Exclusive Shelf,Read Count
19089,Middlemarch,George Eliot,"=""0000000001""",5,912,1871,2026/03/09,2025/11/02,read,1
2701,Moby-Dick,Herman Melville,"=""""",0,654,1851,,2026/01/15,to-read,0
2156,Persuasion,Jane Austen,"=""0000000002""",4,249,1817,2026/03/01,2026/02/10,read,1
345,Dracula,Bram Stoker,"=""""",0,488,1897,,2026/02/11,to-read,0
1400,Great Expectations,Charles Dickens,"=""""",0,505,1861,,2026/02/12,currently-reading,0
`;

export const RUNNERS_LOG = `Date,Time,Distance,Pace,Total
2026-03-02,20:51,3.2,6:31,3.2
2026-03-03,27:30,5k,5:30,8.2
2026-03-05,35:00,about six,?,8.2
2026-03-07,1:01:10,10K,6:07,18.2
`;

export const WEIGH_INS = `Date,Weight (kg),Fat %
2026-03-01,83,24.1
2026-03-08,82.15,23.9
2026-03-15,81.8,23.6
`;
