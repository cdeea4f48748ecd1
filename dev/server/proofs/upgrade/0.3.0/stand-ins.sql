-- What the stand-ins for the providers remembered at the same moment. Never edit it.

INSERT INTO public.ideal_payments (id, status, amount, redirect_url, webhook_url) VALUES
	('tr_4385add2-7cdb-4c28-b431-fcdaeae95093', 'paid', '{"value": "100.00", "currency": "EUR"}', 'pots://topup-return', 'http://localhost:36943/webhooks/ideal'),
	('tr_6a84fa7f-d1db-4008-b18a-b276b3192443', 'canceled', '{"value": "21.00", "currency": "EUR"}', 'pots://topup-return', 'http://localhost:36943/webhooks/ideal'),
	('tr_1d0f5e01-16c6-41d4-9ef8-84ff65e4a170', 'failed', '{"value": "23.00", "currency": "EUR"}', 'pots://topup-return', 'http://localhost:36943/webhooks/ideal'),
	('tr_5bf8688b-02c8-402f-8c14-e4ae3169499c', 'paid', '{"value": "42.00", "currency": "EUR"}', 'pots://topup-return', 'http://localhost:36943/webhooks/ideal'),
	('tr_0950ad21-f211-4cc0-84e0-087290aa2440', 'paid', '{"value": "52.00", "currency": "EUR"}', 'pots://topup-return', 'http://localhost:36943/webhooks/ideal'),
	('tr_7af0194f-ed03-4e4d-b9ec-e3f2264951e0', 'expired', '{"value": "22.00", "currency": "EUR"}', 'pots://topup-return', 'http://localhost:36943/webhooks/ideal'),
	('tr_24a0f79e-cc0e-4beb-ab8d-bea6cea6b0cf', 'open', '{"value": "67.00", "currency": "EUR"}', 'pots://topup-return', 'http://localhost:36943/webhooks/ideal');

INSERT INTO public.posted_cards (card_id, "position", account_id, delivery, last4, state) VALUES
	('01a2f3cd-1369-7437-9870-090b35c8e3e1', 1, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '{"city": "Utrecht", "name": "Anna de Vries", "street": "Oudegracht 12-A", "country": "NL", "postcode": "3511 AB"}', '9575', 'active'),
	('01a2f3cd-1597-72dd-88ce-16d78300f2ca', 2, '01a2f3cd-07b9-7678-b895-965e25a12901', '{"city": "Utrecht", "name": "Bram van der Berg", "street": "Voorbeeldstraat 1", "country": "NL", "postcode": "1234 AB"}', '3412', 'blocked'),
	('01a2f3cd-164b-7a18-af85-459d868a6dad', 3, '01a2f3cd-07b9-7678-b895-965e25a12901', '{"city": "Utrecht", "name": "Bram van der Berg", "street": "Voorbeeldstraat 1", "country": "NL", "postcode": "1234 AB"}', '1521', 'active'),
	('01a2f3cd-16e7-7a63-ae64-fdb49eb221ae', 4, '01a2f3cd-08f8-7d07-8913-5324125b8e3f', '{"city": "Utrecht", "name": "Carla O’Brien", "street": "Voorbeeldstraat 1", "country": "NL", "postcode": "1234 AB"}', '2227', 'active'),
	('01a2f3cd-1782-7291-9aec-34f5159dcc74', 5, '01a2f3cd-09c6-77af-ae3f-30850d0651b2', '{"city": "Utrecht", "name": "Daan Bakker", "street": "Voorbeeldstraat 1", "country": "NL", "postcode": "1234 AB"}', '6509', 'blocked');

INSERT INTO public.shop_orders (id, "position", status, merchant_name, amount_cents, description, return_url, expires_at, tx_id) VALUES
	('301d93a9-6a87-45c6-b7d5-5634402f7812', 1, 'paid', 'Kampeerwinkel', 2495, 'CRÈME® Łódź ЧАЙ', 'https://shop.example/thanks', '2026-12-28 08:54:00+00', '01a2f3cd-127a-7000-82c1-bf3016689496'),
	('ac902294-fb80-42df-b6df-a465e89e89bb', 3, 'open', 'Reisbureau', 6600, 'Deposit', 'https://shop.example/thanks', '2027-01-15 18:00:00+00', NULL),
	('6cbea732-cee6-4d63-bd48-187f7a010313', 2, 'expired', 'Concertzaal', 5900, 'Two tickets', 'https://shop.example/thanks', '2026-12-28 08:55:00+00', NULL);

INSERT INTO public.terminal_payments (payment_id, "position", account_id, card_id, merchant_name, amount_cents, state) VALUES
	('953ba0cf-c7d9-4c17-9fb2-4234cf536faf', 1, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Kiosk', 300, 'declined'),
	('2d6dcca2-ef38-4f88-8cd9-067ca1b166bf', 2, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Bakkerij Jansen', 435, 'settled'),
	('ebb52229-474f-4f65-8f8a-d130d52020ba', 3, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Tankstation', 6127, 'settled'),
	('200408a4-0ba3-4f92-b44a-81a08613bc45', 4, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Café De Zon', 4450, 'settled'),
	('cbe6cbb7-e921-422b-9b80-f077a9fb81aa', 5, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Schoenenwinkel', 8995, 'refunded'),
	('89b70596-b6c6-4de5-b2fa-ac1d6a17d9b2', 6, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Buitensport', 12000, 'settled'),
	('6863e5d9-5b61-458f-b98d-02c1d0d890ce', 7, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Boekhandel', 2910, 'settled'),
	('8b47b315-a8c2-4033-8449-f9106f9628c9', 8, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Parkeergarage', 1500, 'reversed'),
	('440b9936-a8f1-49e0-a88c-ae67769a29d2', 9, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Laadpaal', 1600, 'reserved'),
	('b64035f6-cf1b-4856-a7bf-987b744dd4e4', 10, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Fietsverhuur', 1700, 'reserved'),
	('3e1aa1b0-ce62-45ab-8b13-3649e61f2fb4', 11, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Elektronica', 90000, 'declined'),
	('21d70bdf-b04e-480e-99e6-754f690922f3', 12, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Kiosk', 500, 'declined'),
	('418a7f10-29c4-409e-956f-8117cf016b21', 13, '01a2f3cd-07b9-7678-b895-965e25a12901', '01a2f3cd-1597-72dd-88ce-16d78300f2ca', 'Autoverhuur', 32000, 'settled'),
	('50f768e8-3aae-472d-901c-03dd03383584', 14, '01a2f3cd-07b9-7678-b895-965e25a12901', '01a2f3cd-1597-72dd-88ce-16d78300f2ca', 'Keukenzaak', 880000, 'declined'),
	('3c03272e-7b68-4321-bc8a-81050673da78', 15, '01a2f3cd-07b9-7678-b895-965e25a12901', '01a2f3cd-1597-72dd-88ce-16d78300f2ca', 'Camping', 3000, 'reserved'),
	('a560ee88-e08b-40e0-a9dd-6f898e728886', 16, '01a2f3cd-07b9-7678-b895-965e25a12901', '01a2f3cd-1597-72dd-88ce-16d78300f2ca', 'Kiosk', 500, 'declined'),
	('7aa1abf8-1355-4d70-9f14-afdc5acbd464', 17, '01a2f3cd-07b9-7678-b895-965e25a12901', '01a2f3cd-164b-7a18-af85-459d868a6dad', 'Supermarkt', 2500, 'declined'),
	('09716888-ca23-4bac-9ba8-b8684c6b77c3', 18, '01a2f3cd-08f8-7d07-8913-5324125b8e3f', '01a2f3cd-16e7-7a63-ae64-fdb49eb221ae', 'Kiosk', 500, 'declined'),
	('55e7f555-2edd-4738-b599-3c57afdfe7ff', 19, '01a2f3cd-09c6-77af-ae3f-30850d0651b2', '01a2f3cd-1782-7291-9aec-34f5159dcc74', 'Warenhuis', 14900, 'refunded'),
	('8175ecd9-6da8-448f-ac49-ebbcd93d94ed', 20, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Supermarkt', 1840, 'reserved'),
	('81a3f53a-1825-4be7-919a-3ba2bcdbde1b', 21, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Taxi', 1900, 'reserved'),
	('059714cd-6cb4-49bc-bad8-a24d29bbc40f', 22, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Hotel Zeezicht', 30000, 'reserved'),
	('3de71549-77cd-417f-bc49-82d98d8bc401', 23, '01a2f3cd-067c-7371-8f9d-3a5e1c587c67', '01a2f3cd-1369-7437-9870-090b35c8e3e1', 'Kluisjes', 2000, 'reserved');

INSERT INTO public.transfers_from_pots (tx_id, "position", amount_cents, payer_name, payer_iban, payee_name, payee_iban, description, state, reason_code, reference) VALUES
	('01a2f3cd-0f2b-7000-8f17-fa03eee7d297', 1, 95000, 'Anna de Vries', 'NL68POTS0602815451', 'Woningverhuur B.V.', 'NL91ABNA0417164300', 'Rent January', 'booked', NULL, NULL),
	('01a2f3cd-0f60-7000-8e2e-d0f2c8022f91', 2, 4573, 'Anna de Vries', 'NL68POTS0602815451', 'Müller & Söhne', 'DE89370400440532013000', '', 'booked', NULL, 'RF18539007547034'),
	('01a2f3cd-0f43-7000-8a48-892442c730b1', 4, 8120, 'Anna de Vries', 'NL68POTS0602815451', 'Waterschap Voorbeeld', 'NL13TEST0123456789', '', 'booked', NULL, '5000056789012345'),
	('01a2f3cd-10ce-7000-887e-09f519c92232', 5, 3300, 'Anna de Vries', 'NL68POTS0602815451', 'Waterschap Voorbeeld', 'NL13TEST0123456789', 'Wrong account', 'failed', 'AC01', NULL),
	('01a2f3cd-1118-7000-841b-21292dd2592b', 7, 1200, 'Anna de Vries', 'NL68POTS0602815451', 'Woningverhuur B.V.', 'NL91ABNA0417164300', 'Name plate', 'waiting', NULL, NULL),
	('01a2f3cd-1107-7000-9286-e07f044cdd70', 6, 1100, 'Anna de Vries', 'NL68POTS0602815451', 'Woningverhuur B.V.', 'NL91ABNA0417164300', 'Keys', 'waiting', NULL, NULL),
	('01a2f3cd-0f71-7000-aab3-1c95be929102', 3, 25000, 'Anna de Vries', 'NL68POTS0602815451', 'Müller & Söhne', 'DE89370400440532013000', 'Second-hand bike', 'returned', 'AC04', NULL),
	('01a2f3cd-1d55-7000-9cb8-15e727ac8481', 13, 1481815, 'Daan Bakker', 'NL35POTS9476450929', 'D. Bakker', 'NL02ABNA0123456789', 'Closing', 'booked', NULL, NULL),
	('01a2f3cd-1d6b-7000-841c-8872e801a1ac', 12, 3500, 'Daan Bakker', 'NL35POTS9476450929', 'Waterschap Voorbeeld', 'NL13TEST0123456789', 'Last bill', 'returned', 'MS03', NULL),
	('01a2f3cd-208d-7000-b819-510e091d60c2', 15, 6200, 'Anna de Vries', 'NL68POTS0602815451', 'Woningverhuur B.V.', 'NL91ABNA0417164300', 'Marked as failed, not yet booked', 'waiting', NULL, NULL),
	('01a2f3cd-2067-7000-94c7-45c84370e184', 14, 6100, 'Anna de Vries', 'NL68POTS0602815451', 'Woningverhuur B.V.', 'NL91ABNA0417164300', 'Waits at clearing', 'waiting', NULL, NULL);

INSERT INTO public.transfers_to_pots (id, "position", payee_iban, amount_cents, return_code) VALUES
	('7d13d0f1-3622-45e6-9ea3-7d49e202844e', 1, 'NL68POTS0602815451', 2000000, NULL),
	('d0b10aea-4936-4dff-ae15-bd94762241eb', 2, 'NL68POTS0602815451', 320000, NULL),
	('59aa74cb-def1-4f9f-aa79-343e7dd7bee4', 3, 'NL68POTS0602815451', 7550, NULL),
	('21d8a744-12aa-4e32-a586-aaf3313f7d18', 4, 'NL68POTS0602815451', 1234, NULL),
	('d58b3099-29f4-4769-bd01-a9af120a0fcb', 5, 'NL66POTS5261451365', 900000, NULL),
	('f5215c77-08d0-42c9-8bf9-ecc9a0c568a5', 6, 'NL87POTS5430812308', 50000, NULL),
	('6b259a63-c3ce-4c66-b889-66770822f585', 7, 'NL35POTS9476450929', 1500000, NULL),
	('fdad19bb-fc5c-446e-8164-3251426659c0', 8, 'NL59POTS9845226067', 4000, NULL),
	('e03faeaf-b435-4b0e-95d1-82a1998654cb', 9, 'NL91POTS0000000001', 1800, 'AC01'),
	('415c5bb9-928d-4dcf-89e0-77c9bed8c5af', 10, 'NL35POTS9476450929', 1000, 'AC04'),
	('058c69c6-d740-4289-84af-8b7153ed06ea', 11, 'NL91POTS0000000001', 6800, NULL);

SELECT pg_catalog.setval('public.posted_cards_position_seq', 5, true);

SELECT pg_catalog.setval('public.shop_orders_position_seq', 3, true);

SELECT pg_catalog.setval('public.terminal_payments_position_seq', 23, true);

SELECT pg_catalog.setval('public.transfers_from_pots_position_seq', 17, true);

SELECT pg_catalog.setval('public.transfers_to_pots_position_seq', 11, true);
