-- Frozen: the rows that release 1.0 made. Never edit or regenerate it.
insert into "migrations" values
(1);
insert into "site" values
(1, '2edaca299f35', 'one challenge', 5);
insert into "users" values
('a13d0ec7-7140-4435-865f-e5e1f0a6b308', 0, 1, '[]', 'curator@example.com', 'curator', 'curator', 'curator', '$argon2id$v=19$m=8,t=1,p=1$c3V2DWr0CplxnjHtIx4ysg$DWjVQLXwI+ChwUpZBUj+Y0mTZZece3KNxYASYSesJdQ', 1802163600000, '{}'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 0, 0, '["reading","sports"]', 'member@example.com', 'member', 'member', 'Café reader 📚', '$argon2id$v=19$m=8,t=1,p=1$zAfLdNk8n1ItepfI4+BpCw$SLv1reRysxvnzGQhx2gbv/kniyTJOchSeW5lhwNb5TU', 1802163600000, '{"interestIds":1802163660000,"displayName":1802163660000}'),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 0, 0, '[]', 'friend@example.com', 'friend', 'friend', 'friend', '$argon2id$v=19$m=8,t=1,p=1$Km+fhchTcBTsTv4xEE2/tg$7yq0JPYQf1/tjyRW9QG239IcDHbc2lA64r0aM+411x4', 1802163600000, '{}');
insert into "sessions" values
('2OrzELA8AWZ-YqPPLyBYs_h3At-ef5LsOuTzKoxL8Eo', 'a13d0ec7-7140-4435-865f-e5e1f0a6b308', 1802511000000),
('2rzKRXGwDZPkTwO-37c4vhtUA_4CozZTHVgct96ggf4', 'bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 1802509920000),
('V7mqTslZPLe1tgC81buSB8BgiGBxvt8IZBBTYmP8wSA', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', 1802509680000);
insert into "deletionRequests" values
('2f9d61b4-46df-446c-85f8-44aeb13d67a5', 1802510940000, 'done');
insert into "writes" values
('a13d0ec7-7140-4435-865f-e5e1f0a6b308', '8fb5817a-8f15-4c24-8021-68c8786c3df1'),
('a13d0ec7-7140-4435-865f-e5e1f0a6b308', 'a265d1e5-d568-4163-90d7-4fa26a9e4300'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '0bcdb50e-fdc9-44e4-aa4d-a486ff29b1da'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '2cabf7e9-95ae-4df9-82fe-e968751fcf5c'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '2f239cc1-bad9-4488-af62-a275c4bfac7e'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '37001ac9-7395-449c-98a7-42e3c65e6534'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '49108494-5cdf-48f7-827e-f7ced7859510'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '4f61e470-02cc-4bb1-9ffa-32159dc5c3db'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '509cf964-f2db-49cc-af9a-107397451ee8'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '52d53c42-e782-42d1-8de0-ae23c4f9d515'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '54593a65-729d-4daf-813a-4c6deb48910f'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '63b07dbd-d9b7-47ff-8488-52583b09e648'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '68921dd9-b464-4116-8715-ffd22f7d0b4d'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '72c95450-12c9-4f60-81b2-c32c45255d9f'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '73eefdce-8e29-42fa-863d-5e02446de8de'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '82052bc5-f93c-4214-bf40-91ee392d1da4'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '905d50bb-f439-441c-a701-7a6cfdce0678'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '9a41e78e-1d4d-461d-ae77-a439a47460c5'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '9af35625-f2a0-47dd-9668-9ff0059304eb'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'bf5aa312-bbd5-441d-94db-b28b5aa7adf8'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'c10b2352-87ff-4dc4-919a-fefb17bd23d5'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'cc59c963-b78a-46d5-80db-d06eaf8ecdcf'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'ccf7250f-54d3-4b3f-9966-92502b1ba7f4'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'cf4e5aae-1825-4072-9616-19484917a154'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'd0ae22d2-9990-4f58-becf-19e5c97d6543'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'e2dfb8c2-6115-463f-9cbf-9e5c54404305'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'e9986acd-f197-469b-a82b-a251b9079712'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'ea76a854-3881-47bc-9b19-04ac7f73bfe6'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'eaa2bcb3-b7bc-4a56-b9e0-9ebcf8214a6a'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'f05e48a3-8acb-4fe7-b4d1-23bf3bb09c96'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'f3507581-00bd-4b03-8ac5-21274822a293'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'f61ae807-0a62-4547-9fb1-b4edb539659d'),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', '03bb235d-9144-464a-9980-2c47115bd0c6'),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', '1907073f-1ac7-465b-b609-af72c52c9274'),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', '5a5df559-be9f-4e2e-8eef-2935c95d40ee'),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', '6bcc41a4-f1b1-4232-a082-5f5163b9504e'),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', '6e784741-f777-464b-b06d-47aa01f0aca5'),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 'd9207ae2-4406-429a-bb3e-b0ba719eef6b');
insert into "changes" values
('a13d0ec7-7140-4435-865f-e5e1f0a6b308', 'counter', '', 2),
('a13d0ec7-7140-4435-865f-e5e1f0a6b308', 'profile', 'me', 2),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'challenges', '2e1752db-63cc-498b-8672-e666644d49da', 41),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'challenges', '3024de0c-e50f-44a6-a20b-4d66c9c54e77', 48),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'challenges', '56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d', 21),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'challenges', '6542b1e4-b5e6-4c03-953a-31509ac6d47e', 33),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'challenges', '81d5af74-ad9b-5a6d-92da-c63a2ddbc70d', 43),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'challenges', 'b54d5f28-ed9f-44ee-b5f5-055b4fabd996', 19),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'challenges', 'dab12c80-309a-4fa9-b75e-1fbe4a01319e', 36),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'challenges', 'dbdede7e-7e12-4e45-b651-67276a264442', 39),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'counter', '', 50),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'participations', '2e1752db-63cc-498b-8672-e666644d49da', 42),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'participations', '3024de0c-e50f-44a6-a20b-4d66c9c54e77', 47),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'participations', '56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d', 22),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'participations', '6542b1e4-b5e6-4c03-953a-31509ac6d47e', 17),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'participations', '81d5af74-ad9b-5a6d-92da-c63a2ddbc70d', 44),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'participations', 'b54d5f28-ed9f-44ee-b5f5-055b4fabd996', 20),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'participations', 'dab12c80-309a-4fa9-b75e-1fbe4a01319e', 37),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'participations', 'dbdede7e-7e12-4e45-b651-67276a264442', 40),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'profile', 'me', 2),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'reminders', '67333485-b5e2-4161-bdee-dc8ebf1749b6', 30),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'reminders', '98832be6-34a7-459c-a124-f39937cf72e1', 38),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'reminders', 'a9bf2eca-1889-49ed-8226-3b44a75c4e75', 35),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'saves', '3024de0c-e50f-44a6-a20b-4d66c9c54e77', 49),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'saves', '56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d', 50),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 'challenges', '56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d', 9),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 'challenges', '6542b1e4-b5e6-4c03-953a-31509ac6d47e', 4),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 'challenges', 'dab12c80-309a-4fa9-b75e-1fbe4a01319e', 11),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 'challenges', 'dbdede7e-7e12-4e45-b651-67276a264442', 12),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 'counter', '', 12),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 'participations', '56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d', 10),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 'participations', '6542b1e4-b5e6-4c03-953a-31509ac6d47e', 5),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 'profile', 'me', 1);
insert into "categories" values
('at-home', 'At Home', 'house', 12),
('children', 'Children''s Activities', 'blocks', 7),
('creative', 'Creative', 'palette', 10),
('food-drink', 'Food & Drink', 'utensils', 5),
('habits', '30-Day Habits', 'calendar-check', 14),
('health-fitness', 'Health & Fitness', 'dumbbell', 2),
('london', 'London', 'landmark', 6),
('music', 'Music', 'music', 8),
('productivity', 'Productivity', 'list-checks', 11),
('reading', 'Reading', 'book-open', 4),
('sports', 'Sports', 'volleyball', 1),
('theatre', 'Theatre', 'drama', 9),
('travel', 'Travel', 'plane', 3),
('wellbeing', 'Wellbeing', 'leaf', 13);
insert into "challenges" values
('81d5af74-ad9b-5a6d-92da-c63a2ddbc70d', 'catalogue', null, 'published', 'friends', 'at-home', 1, 4, 0, 1802163600000, 'grow a windowsill garden gardening herbs grow plants windowsill', '{"id":"81d5af74-ad9b-5a6d-92da-c63a2ddbc70d","source":"catalogue","ownerId":null,"title":"Grow a Windowsill Garden","description":"Four crops that need no garden at all. Tick each one when you eat it.","categoryId":"at-home","keywords":["gardening","herbs","grow","plants","windowsill"],"visibility":"friends","status":"published","itemCount":4,"createdAt":"2027-02-09T09:00:00.000Z","updatedAt":"2027-02-09T09:00:00.000Z"}', '{"items":[{"id":"c48c530c-d520-53c3-93d1-7d613ca08dbf","text":"Snip cress into a sandwich","order":0},{"id":"f9a2eba6-f1ba-5414-8b04-5dbc4ddf775d","text":"Regrow spring onions in a glass","order":1},{"id":"3c0d5ac5-94f6-5546-b4ee-8997f6b75dd8","text":"Harvest pea shoots for a salad","order":2},{"id":"8239ff08-8621-5334-bcd3-95774d8c79f6","text":"Raise basil from seed","order":3}],"formerItemIds":[],"stamps":{"title":1802163600000,"description":1802163600000,"categoryId":1802163600000,"visibility":1802163600000,"keywords":1802163600000,"list":1802163600000,"order":1802163600000,"texts":{},"added":{}}}'),
('6542b1e4-b5e6-4c03-953a-31509ac6d47e', 'user', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'published', 'friends', 'sports', 2, 0, 0, 1802163720000, 'walk the hills walking', '{"id":"6542b1e4-b5e6-4c03-953a-31509ac6d47e","source":"user","ownerId":"a7ff5b09-1b4b-4152-a034-7b4db796ee65","title":"Walk the hills","description":"Four tops.\nAny order.","categoryId":"sports","keywords":["walking"],"visibility":"friends","status":"published","itemCount":3,"createdAt":"2027-02-09T09:02:00.000Z","updatedAt":"2027-02-13T09:14:00.000Z"}', '{"items":[{"id":"cdbaaf12-32cf-43dc-9475-3a6fc724d716","text":"North top","order":0},{"id":"d001c01c-8870-48e9-ba3a-25e28de1d091","text":"East top","order":1},{"id":"634e32f2-23d4-4a0f-afb0-8d8408d67ece","text":"South top","order":2}],"formerItemIds":["e1b6936f-6276-4c55-9db1-9057e469332e"],"stamps":{"title":1802510040000,"description":1802510040000,"categoryId":1802510040000,"visibility":1802510040000,"keywords":1802510040000,"list":1802163720000,"order":1802510040000,"texts":{"cdbaaf12-32cf-43dc-9475-3a6fc724d716":1802510040000,"d001c01c-8870-48e9-ba3a-25e28de1d091":1802510040000,"634e32f2-23d4-4a0f-afb0-8d8408d67ece":1802510040000},"added":{}}}'),
('b54d5f28-ed9f-44ee-b5f5-055b4fabd996', 'user', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'published', 'private', 'reading', 1, 0, 0, 1802510100000, '日記を書く', '{"id":"b54d5f28-ed9f-44ee-b5f5-055b4fabd996","source":"user","ownerId":"a7ff5b09-1b4b-4152-a034-7b4db796ee65","title":"日記を書く","description":"","categoryId":"reading","keywords":[],"visibility":"private","status":"published","itemCount":2,"createdAt":"2027-02-13T09:15:00.000Z","updatedAt":"2027-02-13T09:15:00.000Z"}', '{"items":[{"id":"39b2f7d4-83c0-4514-b57f-33180c446362","text":"一日目","order":0},{"id":"a1f1378b-47c9-475e-af71-9b288167f16d","text":"二日目","order":1}],"formerItemIds":[],"stamps":{"title":1802510100000,"description":1802510100000,"categoryId":1802510100000,"visibility":1802510100000,"keywords":1802510100000,"list":1802510100000,"order":1802510100000,"texts":{},"added":{}}}'),
('56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d', 'user', 'bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 'published', 'friends', 'reading', 2, 0, 0, 1802510220000, 'bake two loaves', '{"id":"56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d","source":"user","ownerId":"bf2fb3f3-6a4a-44d3-82b7-00ce460939bd","title":"Bake two loaves","description":"","categoryId":"reading","keywords":[],"visibility":"friends","status":"published","itemCount":2,"createdAt":"2027-02-13T09:17:00.000Z","updatedAt":"2027-02-13T09:17:00.000Z"}', '{"items":[{"id":"2ab18bca-ebbb-4103-9dea-b86e559a5333","text":"Item 1","order":0},{"id":"7b829cbc-a5d1-4faa-afb3-b79f7559e289","text":"Item 2","order":1}],"formerItemIds":[],"stamps":{"title":1802510220000,"description":1802510220000,"categoryId":1802510220000,"visibility":1802510220000,"keywords":1802510220000,"list":1802510220000,"order":1802510220000,"texts":{},"added":{}}}'),
('dab12c80-309a-4fa9-b75e-1fbe4a01319e', 'user', 'bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 'published', 'private', 'reading', 1, 0, 0, 1802510280000, 'turned private', '{"id":"dab12c80-309a-4fa9-b75e-1fbe4a01319e","source":"user","ownerId":"bf2fb3f3-6a4a-44d3-82b7-00ce460939bd","title":"Turned private","description":"","categoryId":"reading","keywords":[],"visibility":"private","status":"published","itemCount":2,"createdAt":"2027-02-13T09:18:00.000Z","updatedAt":"2027-02-13T09:29:00.000Z"}', '{"items":[{"id":"846b8904-1f0b-4e51-96e4-8c7b43f0ab22","text":"Item 1","order":0},{"id":"b46940ea-b66c-4042-8978-b0a72b2eb434","text":"Item 2","order":1}],"formerItemIds":[],"stamps":{"title":1802510940000,"description":1802510940000,"categoryId":1802510940000,"visibility":1802510940000,"keywords":1802510940000,"list":1802510940000,"order":1802510940000,"texts":{},"added":{}}}'),
('dbdede7e-7e12-4e45-b651-67276a264442', 'user', 'bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 'deleted', 'friends', '', 1, 0, 0, 1802510340000, '', '{"id":"dbdede7e-7e12-4e45-b651-67276a264442","status":"deleted"}', '{"items":[{"id":"15262c35-a760-405d-a69b-6287ba5513df"},{"id":"6b44d6bb-07bf-4f1c-9dc4-b463a18c6b07"}],"formerItemIds":[],"stamps":{"title":1802510340000,"description":1802510340000,"categoryId":1802510340000,"visibility":1802510340000,"keywords":1802510340000,"list":1802510340000,"order":1802510340000,"texts":{},"added":{}}}'),
('2e1752db-63cc-498b-8672-e666644d49da', 'user', null, 'deleted', 'friends', '', 1, 0, 0, 1802510400000, '', '{"id":"2e1752db-63cc-498b-8672-e666644d49da","status":"deleted"}', '{"items":[{"id":"5a6dfce6-bd1a-4eee-86a1-cf3f05d2616c"},{"id":"cb4abdfd-47ea-441c-8ed8-4804ee43ba37"}],"formerItemIds":[],"stamps":{"title":1802510400000,"description":1802510400000,"categoryId":1802510400000,"visibility":1802510400000,"keywords":1802510400000,"list":1802510400000,"order":1802510400000,"texts":{},"added":{}}}'),
('3024de0c-e50f-44a6-a20b-4d66c9c54e77', 'catalogue', null, 'published', 'friends', 'reading', 1, 5, 1, 1802511000000, 'three short stories', '{"id":"3024de0c-e50f-44a6-a20b-4d66c9c54e77","source":"catalogue","ownerId":null,"title":"Three short stories","description":"","categoryId":"reading","keywords":[],"visibility":"friends","status":"published","itemCount":3,"createdAt":"2027-02-13T09:30:00.000Z","updatedAt":"2027-02-13T09:30:00.000Z"}', '{"items":[{"id":"3625e54f-a16b-4adb-b8fd-3544bf2f3a70","text":"Item 1","order":0},{"id":"e7631040-832e-4629-86b4-5c30170c608a","text":"Item 2","order":1},{"id":"d3676c45-5610-48da-bc18-a84faabf7ab7","text":"Item 3","order":2}],"formerItemIds":[],"stamps":{"title":1802511000000,"description":1802511000000,"categoryId":1802511000000,"visibility":1802511000000,"keywords":1802511000000,"list":1802511000000,"order":1802511000000,"texts":{},"added":{}}}'),
('f04f36c1-2e41-4373-9a24-ae84e664c54a', 'catalogue', null, 'draft', 'friends', 'reading', 0, 3, 1, 1802511060000, 'a draft', '{"id":"f04f36c1-2e41-4373-9a24-ae84e664c54a","source":"catalogue","ownerId":null,"title":"A draft","description":"","categoryId":"reading","keywords":[],"visibility":"friends","status":"draft","itemCount":1,"createdAt":"2027-02-13T09:31:00.000Z","updatedAt":"2027-02-13T09:31:00.000Z"}', '{"items":[{"id":"46b04455-ff8e-4ba6-91cb-92d1e0e441d2","text":"Item 1","order":0}],"formerItemIds":[],"stamps":{"title":1802511060000,"description":1802511060000,"categoryId":1802511060000,"visibility":1802511060000,"keywords":1802511060000,"list":1802511060000,"order":1802511060000,"texts":{},"added":{}}}');
insert into "itemIds" values
('15262c35-a760-405d-a69b-6287ba5513df', 'dbdede7e-7e12-4e45-b651-67276a264442'),
('2ab18bca-ebbb-4103-9dea-b86e559a5333', '56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d'),
('3625e54f-a16b-4adb-b8fd-3544bf2f3a70', '3024de0c-e50f-44a6-a20b-4d66c9c54e77'),
('39b2f7d4-83c0-4514-b57f-33180c446362', 'b54d5f28-ed9f-44ee-b5f5-055b4fabd996'),
('3c0d5ac5-94f6-5546-b4ee-8997f6b75dd8', '81d5af74-ad9b-5a6d-92da-c63a2ddbc70d'),
('46b04455-ff8e-4ba6-91cb-92d1e0e441d2', 'f04f36c1-2e41-4373-9a24-ae84e664c54a'),
('5a6dfce6-bd1a-4eee-86a1-cf3f05d2616c', '2e1752db-63cc-498b-8672-e666644d49da'),
('634e32f2-23d4-4a0f-afb0-8d8408d67ece', '6542b1e4-b5e6-4c03-953a-31509ac6d47e'),
('6b44d6bb-07bf-4f1c-9dc4-b463a18c6b07', 'dbdede7e-7e12-4e45-b651-67276a264442'),
('7b829cbc-a5d1-4faa-afb3-b79f7559e289', '56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d'),
('8239ff08-8621-5334-bcd3-95774d8c79f6', '81d5af74-ad9b-5a6d-92da-c63a2ddbc70d'),
('846b8904-1f0b-4e51-96e4-8c7b43f0ab22', 'dab12c80-309a-4fa9-b75e-1fbe4a01319e'),
('a1f1378b-47c9-475e-af71-9b288167f16d', 'b54d5f28-ed9f-44ee-b5f5-055b4fabd996'),
('b46940ea-b66c-4042-8978-b0a72b2eb434', 'dab12c80-309a-4fa9-b75e-1fbe4a01319e'),
('c48c530c-d520-53c3-93d1-7d613ca08dbf', '81d5af74-ad9b-5a6d-92da-c63a2ddbc70d'),
('cb4abdfd-47ea-441c-8ed8-4804ee43ba37', '2e1752db-63cc-498b-8672-e666644d49da'),
('cdbaaf12-32cf-43dc-9475-3a6fc724d716', '6542b1e4-b5e6-4c03-953a-31509ac6d47e'),
('d001c01c-8870-48e9-ba3a-25e28de1d091', '6542b1e4-b5e6-4c03-953a-31509ac6d47e'),
('d3676c45-5610-48da-bc18-a84faabf7ab7', '3024de0c-e50f-44a6-a20b-4d66c9c54e77'),
('e1b6936f-6276-4c55-9db1-9057e469332e', '6542b1e4-b5e6-4c03-953a-31509ac6d47e'),
('e7631040-832e-4629-86b4-5c30170c608a', '3024de0c-e50f-44a6-a20b-4d66c9c54e77'),
('f9a2eba6-f1ba-5414-8b04-5dbc4ddf775d', '81d5af74-ad9b-5a6d-92da-c63a2ddbc70d');
insert into "participations" values
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '6542b1e4-b5e6-4c03-953a-31509ac6d47e', 'active', '{"id":"5e2ecb76-4b1f-4047-a749-6669d5f17a57","userId":"a7ff5b09-1b4b-4152-a034-7b4db796ee65","challengeId":"6542b1e4-b5e6-4c03-953a-31509ac6d47e","state":"active","doneItemIds":["cdbaaf12-32cf-43dc-9475-3a6fc724d716"],"ticks":{"cdbaaf12-32cf-43dc-9475-3a6fc724d716":{"done":true,"day":"2027-02-13","note":"Muddy, \"very\" — naïve shoes\nsecond line"}},"progress":33,"startedAt":"2027-02-13T09:09:00.000Z","completedAt":null,"finishBy":"2027-06-30","reward":"A cream tea","runs":[{"startedAt":"2027-02-09T09:03:00.000Z","completedAt":"2027-02-13T09:08:00.000Z","firstTickDay":"2027-02-09","bestStreak":4,"itemCount":4}],"keptNotes":{"e1b6936f-6276-4c55-9db1-9057e469332e":"Closed for lambing"},"updatedAt":"2027-02-13T09:13:00.000Z","stamps":{"ticks":{"cdbaaf12-32cf-43dc-9475-3a6fc724d716":[1802509800000,1802509800000,1802509800000],"d001c01c-8870-48e9-ba3a-25e28de1d091":[1802509980000,1802509980000,null],"634e32f2-23d4-4a0f-afb0-8d8408d67ece":[1802509740000,1802509740000,null],"e1b6936f-6276-4c55-9db1-9057e469332e":[1802509860000,1802509860000,1802509860000]},"state":1802509740000,"startedAt":1802509740000,"finishBy":1802509800000,"reward":1802509800000},"unavailable":null}'),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', '6542b1e4-b5e6-4c03-953a-31509ac6d47e', 'active', '{"id":"8538a4a1-95b8-4e85-b147-33e9f0f5483a","userId":"bf2fb3f3-6a4a-44d3-82b7-00ce460939bd","challengeId":"6542b1e4-b5e6-4c03-953a-31509ac6d47e","state":"active","doneItemIds":["d001c01c-8870-48e9-ba3a-25e28de1d091"],"ticks":{"d001c01c-8870-48e9-ba3a-25e28de1d091":{"done":true,"day":"2027-02-13","note":"Windy"}},"progress":33,"startedAt":"2027-02-13T09:12:00.000Z","completedAt":null,"finishBy":null,"reward":"","runs":[],"keptNotes":{},"updatedAt":"2027-02-13T09:12:00.000Z","stamps":{"ticks":{"d001c01c-8870-48e9-ba3a-25e28de1d091":[1802509920000,1802509920000,1802509920000]}},"unavailable":null}'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'b54d5f28-ed9f-44ee-b5f5-055b4fabd996', 'completed', '{"id":"99a80c97-011f-4894-a5f0-6e85f8e909f5","userId":"a7ff5b09-1b4b-4152-a034-7b4db796ee65","challengeId":"b54d5f28-ed9f-44ee-b5f5-055b4fabd996","state":"completed","doneItemIds":["39b2f7d4-83c0-4514-b57f-33180c446362","a1f1378b-47c9-475e-af71-9b288167f16d"],"ticks":{"39b2f7d4-83c0-4514-b57f-33180c446362":{"done":true,"day":"2027-02-13","note":""},"a1f1378b-47c9-475e-af71-9b288167f16d":{"done":true,"day":"2027-02-13","note":""}},"progress":100,"startedAt":"2027-02-13T09:16:00.000Z","completedAt":"2027-02-13T09:16:00.000Z","finishBy":null,"reward":"","runs":[],"keptNotes":{},"updatedAt":"2027-02-13T09:16:00.000Z","stamps":{"ticks":{"39b2f7d4-83c0-4514-b57f-33180c446362":[1802510160000,null,null],"a1f1378b-47c9-475e-af71-9b288167f16d":[1802510160000,null,null]},"state":1802510160000},"unavailable":null}'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d', 'active', '{"id":"20059aee-19f3-42a0-ba49-7b83ae46327e","userId":"a7ff5b09-1b4b-4152-a034-7b4db796ee65","challengeId":"56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d","state":"active","doneItemIds":["2ab18bca-ebbb-4103-9dea-b86e559a5333"],"ticks":{"2ab18bca-ebbb-4103-9dea-b86e559a5333":{"done":true,"day":"2027-02-13","note":"A note on \"Bake two loaves\""}},"progress":50,"startedAt":"2027-02-13T09:21:00.000Z","completedAt":null,"finishBy":null,"reward":"","runs":[],"keptNotes":{},"updatedAt":"2027-02-13T09:21:00.000Z","stamps":{"ticks":{"2ab18bca-ebbb-4103-9dea-b86e559a5333":[1802510460000,1802510460000,1802510460000]}},"unavailable":null}'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'dab12c80-309a-4fa9-b75e-1fbe4a01319e', 'active', '{"id":"08831ef4-eaf9-4756-86c1-825f9df7bccb","userId":"a7ff5b09-1b4b-4152-a034-7b4db796ee65","challengeId":"dab12c80-309a-4fa9-b75e-1fbe4a01319e","state":"active","doneItemIds":["846b8904-1f0b-4e51-96e4-8c7b43f0ab22"],"ticks":{"846b8904-1f0b-4e51-96e4-8c7b43f0ab22":{"done":true,"day":"2027-02-13","note":"A note on \"Turned private\""}},"progress":50,"startedAt":"2027-02-13T09:22:00.000Z","completedAt":null,"finishBy":null,"reward":"","runs":[],"keptNotes":{},"updatedAt":"2027-02-13T09:22:00.000Z","stamps":{"ticks":{"846b8904-1f0b-4e51-96e4-8c7b43f0ab22":[1802510520000,1802510520000,1802510520000]}},"unavailable":"unshared"}'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'dbdede7e-7e12-4e45-b651-67276a264442', 'abandoned', '{"id":"bbe4780f-de90-4c00-be59-7222f11eb1b5","userId":"a7ff5b09-1b4b-4152-a034-7b4db796ee65","challengeId":"dbdede7e-7e12-4e45-b651-67276a264442","state":"abandoned","doneItemIds":["15262c35-a760-405d-a69b-6287ba5513df"],"ticks":{"15262c35-a760-405d-a69b-6287ba5513df":{"done":true,"day":"2027-02-13","note":"A note on \"Deleted later\""}},"progress":50,"startedAt":"2027-02-13T09:23:00.000Z","completedAt":null,"finishBy":null,"reward":"","runs":[],"keptNotes":{},"updatedAt":"2027-02-13T09:23:00.000Z","stamps":{"ticks":{"15262c35-a760-405d-a69b-6287ba5513df":[1802510580000,1802510580000,1802510580000]}},"unavailable":"removed"}'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '2e1752db-63cc-498b-8672-e666644d49da', 'abandoned', '{"id":"78011ef8-55bb-4efc-964c-043857d18dbf","userId":"a7ff5b09-1b4b-4152-a034-7b4db796ee65","challengeId":"2e1752db-63cc-498b-8672-e666644d49da","state":"abandoned","doneItemIds":["5a6dfce6-bd1a-4eee-86a1-cf3f05d2616c"],"ticks":{"5a6dfce6-bd1a-4eee-86a1-cf3f05d2616c":{"done":true,"day":"2027-02-13","note":"A note on \"Of a deleted account\""}},"progress":50,"startedAt":"2027-02-13T09:24:00.000Z","completedAt":null,"finishBy":null,"reward":"","runs":[],"keptNotes":{},"updatedAt":"2027-02-13T09:24:00.000Z","stamps":{"ticks":{"5a6dfce6-bd1a-4eee-86a1-cf3f05d2616c":[1802510640000,1802510640000,1802510640000]}},"unavailable":"removed"}'),
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', '56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d', 'completed', '{"id":"2f184802-a6d1-4a44-8fb2-8576eada2667","userId":"bf2fb3f3-6a4a-44d3-82b7-00ce460939bd","challengeId":"56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d","state":"completed","doneItemIds":["2ab18bca-ebbb-4103-9dea-b86e559a5333","7b829cbc-a5d1-4faa-afb3-b79f7559e289"],"ticks":{"2ab18bca-ebbb-4103-9dea-b86e559a5333":{"done":true,"day":"2027-02-13","note":""},"7b829cbc-a5d1-4faa-afb3-b79f7559e289":{"done":true,"day":"2027-02-13","note":""}},"progress":100,"startedAt":"2027-02-13T09:25:00.000Z","completedAt":"2027-02-13T09:25:00.000Z","finishBy":null,"reward":"","runs":[],"keptNotes":{},"updatedAt":"2027-02-13T09:25:00.000Z","stamps":{"ticks":{"2ab18bca-ebbb-4103-9dea-b86e559a5333":[1802510700000,null,null],"7b829cbc-a5d1-4faa-afb3-b79f7559e289":[1802510700000,null,null]},"state":1802510700000},"unavailable":null}'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '81d5af74-ad9b-5a6d-92da-c63a2ddbc70d', 'active', '{"id":"831e6806-0893-44a7-bc84-4554e9ee03f2","userId":"a7ff5b09-1b4b-4152-a034-7b4db796ee65","challengeId":"81d5af74-ad9b-5a6d-92da-c63a2ddbc70d","state":"active","doneItemIds":["c48c530c-d520-53c3-93d1-7d613ca08dbf"],"ticks":{"c48c530c-d520-53c3-93d1-7d613ca08dbf":{"done":true,"day":"2027-02-13","note":""}},"progress":25,"startedAt":"2027-02-13T09:32:00.000Z","completedAt":null,"finishBy":null,"reward":"","runs":[],"keptNotes":{},"updatedAt":"2027-02-13T09:32:00.000Z","stamps":{"ticks":{"c48c530c-d520-53c3-93d1-7d613ca08dbf":[1802511120000,1802511120000,null]}},"unavailable":null}'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '3024de0c-e50f-44a6-a20b-4d66c9c54e77', 'abandoned', '{"id":"2b77f28b-3cf4-4457-91f3-9eef08b70010","userId":"a7ff5b09-1b4b-4152-a034-7b4db796ee65","challengeId":"3024de0c-e50f-44a6-a20b-4d66c9c54e77","state":"abandoned","doneItemIds":["3625e54f-a16b-4adb-b8fd-3544bf2f3a70"],"ticks":{"3625e54f-a16b-4adb-b8fd-3544bf2f3a70":{"done":true,"day":"2027-02-13","note":""}},"progress":33,"startedAt":"2027-02-13T09:33:00.000Z","completedAt":null,"finishBy":null,"reward":"","runs":[],"keptNotes":{},"updatedAt":"2027-02-13T09:34:00.000Z","stamps":{"ticks":{"3625e54f-a16b-4adb-b8fd-3544bf2f3a70":[1802511180000,1802511180000,null]},"state":1802511240000},"unavailable":null}');
insert into "participationIds" values
('08831ef4-eaf9-4756-86c1-825f9df7bccb', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'dab12c80-309a-4fa9-b75e-1fbe4a01319e', 0),
('20059aee-19f3-42a0-ba49-7b83ae46327e', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', '56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d', 0),
('2b77f28b-3cf4-4457-91f3-9eef08b70010', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', '3024de0c-e50f-44a6-a20b-4d66c9c54e77', 0),
('2f184802-a6d1-4a44-8fb2-8576eada2667', 'bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', '56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d', 0),
('5e2ecb76-4b1f-4047-a749-6669d5f17a57', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', '6542b1e4-b5e6-4c03-953a-31509ac6d47e', 0),
('78011ef8-55bb-4efc-964c-043857d18dbf', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', '2e1752db-63cc-498b-8672-e666644d49da', 0),
('831e6806-0893-44a7-bc84-4554e9ee03f2', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', '81d5af74-ad9b-5a6d-92da-c63a2ddbc70d', 0),
('8538a4a1-95b8-4e85-b147-33e9f0f5483a', 'bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', '6542b1e4-b5e6-4c03-953a-31509ac6d47e', 0),
('99a80c97-011f-4894-a5f0-6e85f8e909f5', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'b54d5f28-ed9f-44ee-b5f5-055b4fabd996', 0),
('bbe4780f-de90-4c00-be59-7222f11eb1b5', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'dbdede7e-7e12-4e45-b651-67276a264442', 0);
insert into "saves" values
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '3024de0c-e50f-44a6-a20b-4d66c9c54e77', 1, '{"userId":"a7ff5b09-1b4b-4152-a034-7b4db796ee65","challengeId":"3024de0c-e50f-44a6-a20b-4d66c9c54e77","saved":true,"savedAt":"2027-02-13T09:35:00.000Z","stamps":{"saved":1802511300000}}'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', '56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d', 0, '{"userId":"a7ff5b09-1b4b-4152-a034-7b4db796ee65","challengeId":"56bc4cb6-6be1-4d13-8c5d-27a4db8cb44d","saved":false,"savedAt":null,"stamps":{"saved":1802511360000}}');
insert into "reminders" values
('67333485-b5e2-4161-bdee-dc8ebf1749b6', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', '6542b1e4-b5e6-4c03-953a-31509ac6d47e', '{"id":"67333485-b5e2-4161-bdee-dc8ebf1749b6","userId":"a7ff5b09-1b4b-4152-a034-7b4db796ee65","challengeId":"6542b1e4-b5e6-4c03-953a-31509ac6d47e","weekdays":[1,3,5],"time":"07:30","enabled":true,"snoozedUntil":"2027-02-13T09:35:00.000Z","updatedAt":"2027-02-13T09:26:00.000Z","stamps":{"weekdays":1802510760000,"time":1802510760000,"enabled":1802510760000,"snoozedUntil":1802510760000},"localNotificationIds":[]}'),
('98832be6-34a7-459c-a124-f39937cf72e1', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'dab12c80-309a-4fa9-b75e-1fbe4a01319e', '{"id":"98832be6-34a7-459c-a124-f39937cf72e1","userId":"a7ff5b09-1b4b-4152-a034-7b4db796ee65","challengeId":"dab12c80-309a-4fa9-b75e-1fbe4a01319e","weekdays":[1],"time":"07:30","enabled":false,"snoozedUntil":null,"updatedAt":"2027-02-13T09:29:00.000Z","stamps":{"weekdays":1802510820000,"time":1802510820000,"enabled":1802510940000,"ending":1802510940000,"snoozedUntil":1802510940000},"localNotificationIds":[]}'),
('a9bf2eca-1889-49ed-8226-3b44a75c4e75', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', '6542b1e4-b5e6-4c03-953a-31509ac6d47e', null);
insert into "friendships" values
('4cdf9e53-ce81-4ba6-bf56-dc163a9be3f1', 'a13d0ec7-7140-4435-865f-e5e1f0a6b308', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'pending', 1802163660000),
('9ad7b7ea-1b7e-4571-84b1-231288607e26', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 'accepted', 1802163660000);
insert into "friends" values
('bf2fb3f3-6a4a-44d3-82b7-00ce460939bd', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65'),
('a7ff5b09-1b4b-4152-a034-7b4db796ee65', 'bf2fb3f3-6a4a-44d3-82b7-00ce460939bd');
insert into "invites" values
('7e4043d5672ca9ecc7523dbe6cdd24c7', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', '6542b1e4-b5e6-4c03-953a-31509ac6d47e');
insert into "suggestions" values
('a7ab39b8-1d4d-5f48-88e3-995b0ede997d', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', 1802511420000, 'open', null, 'Swim in ten lakes', 'One a month.'),
('44be79f6-b3eb-53f0-be3d-41114fbbdd78', 'a7ff5b09-1b4b-4152-a034-7b4db796ee65', 1802511480000, 'drafted', '3024de0c-e50f-44a6-a20b-4d66c9c54e77', 'Short stories', '');
