from tests.support.mail_factories import NOTICE_KIND, enqueue_message, enqueue_newsletter

LINK, NOTICE = "link@example.org", "notice@example.org"


def test_links_precede_notices_which_precede_announcements(database, provider, run_delivery):
    enqueue_newsletter(database, 1)
    enqueue_message(database, NOTICE, kind=NOTICE_KIND)
    enqueue_message(database, LINK)

    run_delivery()

    assert provider.list_received() == [LINK, NOTICE, "reader0@example.org"]


def test_link_is_sent_when_the_rate_is_used_up(database, settings, provider, run_delivery):
    settings.bulk_mails_per_minute = 1
    enqueue_newsletter(database, 2)
    run_delivery()
    enqueue_message(database, LINK)

    run_delivery()

    assert provider.list_received() == ["reader0@example.org", LINK]


def test_daily_cap_leaves_room_for_each_higher_priority(database, settings, provider, run_delivery):
    settings.mails_per_day = 10
    enqueue_newsletter(database, 10)
    run_delivery()
    for _ in range(3):
        enqueue_message(database, NOTICE, kind=NOTICE_KIND)
    run_delivery()
    enqueue_message(database, LINK)

    run_delivery()

    assert provider.list_received()[6:] == ["reader6@example.org", NOTICE, NOTICE, LINK]


def test_capped_mailing_continues_after_24_hours(database, settings, provider, run_delivery):
    settings.mails_per_day = 10
    enqueue_newsletter(database, 10)
    run_delivery()
    run_delivery(hours=23)
    count_before = len(provider.list_received())

    run_delivery(hours=1)

    assert (count_before, len(provider.list_received())) == (7, 10)
