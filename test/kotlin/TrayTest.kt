import expo.modules.systemalarms.rules.json
import kotlin.test.assertEquals
import kotlin.test.assertFalse
import kotlin.test.assertNotEquals
import kotlin.test.assertTrue

/** What stands in the tray, and what the app lock keeps out of it and out of unprotected storage. */
class TrayTest {
    private val phone = Phone("03-01T06:00")
    private val lockOn = json("isLockOn" to true)

    private fun untimed(count: Int) = Array(count) { reminder("u$it", once("03-01T09:00", "dueTime" to null, "title" to "Task $it")) }

    fun `an item has one notification, its latest, and a due alert outranks a warning of the same minute`() {
        val warning = once("03-01T09:00", "role" to "warning", "minutesBefore" to 60)
        phone.set(reminder("a", once("03-01T07:00"), once("03-01T08:00"), warning)).runUntil("03-01T08:30")
        assertEquals(listOf(subject("a", "03-01T08:00")), phone.notices.map { it.subject })
    }

    fun `three untimed items come singly and four as one, beside a timed one`() {
        assertEquals(
            3,
            Phone("03-01T06:00")
                .set(*untimed(3))
                .runUntil("03-01T09:00")
                .heard.size,
        )
        phone.set(*untimed(4), reminder("timed", once("03-01T09:00"))).runUntil("03-01T09:00")
        assertEquals(listOf("4 hatırlatıcı", "Aspirin"), phone.heard.map { it.notice?.title })
        assertEquals("Task 3, Task 2, Task 1, Task 0", phone.notices.first().body)
    }

    fun `70 reminders of one minute all reach the tray, within the smallest quota`() {
        phone.set(*Array(70) { reminder("r$it", once("03-01T09:00")) }).runUntil("03-01T09:00")
        assertEquals(listOf(21, 70), listOf(phone.heard.size, phone.state.shown.size))
        assertEquals("50 hatırlatıcı", phone.notices.first().title)
    }

    fun `a tray that is never cleared always has room for the newest`() {
        phone.set(*Array(59) { reminder("r$it", track("09:${"$it".padStart(2, '0')}")) }).runUntil("03-11T00:00") {
            assertTrue(notices.size <= 21)
            assertEquals(now, notices.last().at)
        }
        assertEquals(590, phone.heard.count { it.subject != null })
        assertEquals(emptyList(), phone.heard.filter { it.subject == null })
    }

    fun `one of several leaves without a sound, and a swipe clears the rest`() {
        phone.set(*untimed(5)).runUntil("03-01T09:00").press { it.withdraw(setOf(subject("u0", "03-01"))) }
        assertEquals("4 hatırlatıcı" to 1, phone.notices.single().title to phone.heard.size)
        assertEquals(emptyList(), phone.press { it.clear(null) }.notices)
    }

    fun `a restart puts the tray back without a sound, but for what was swiped away`() {
        phone.set(*untimed(2)).runUntil("03-01T09:00").press { it.clear(subject("u0", "03-01")) }
        val tags = phone.notices.map { it.tag }
        assertEquals(tags to 2, phone.restart().notices.map { it.tag } to phone.heard.size)
        assertEquals(1, tags.size)
    }

    fun `with the lock on, nothing that can be read before the first unlock names a record`() {
        val snooze = json("occurrence" to "2027-02-28T07:00", "until" to phone.instant("03-02T00:00"), "title" to "Aspirin", "when" to "")
        val items =
            arrayOf(
                alarm("a", track("07:00")) + ("snoozes" to listOf(snooze)),
                reminder("b", track("07:00")),
                reminder("c", track("07:00")),
            )
        phone.set(*items).runUntil("03-01T07:00").press { it.snooze(subject("c", "03-01T07:00")) }
        assertTrue("Aspirin" in "${phone.unprotectedPlan}" && "Aspirin" in "${phone.unprotectedState}")
        phone.set(*items, with = lockOn)
        for (text in listOf("Aspirin", "100 mg")) assertFalse(text in "${phone.unprotectedPlan} ${phone.unprotectedState}")
    }

    fun `with the lock on, alerts are neutral until the first unlock, and then get their titles without a sound`() {
        phone
            .set(
                alarm("a", track("07:00")),
                reminder("b", track("07:00")),
                with = lockOn,
            ).restart(staysLocked = true)
            .runUntil("03-01T07:01")
        assertEquals(
            listOf("Neutral", "Neutral", "07:00"),
            listOf(
                phone.ring
                    ?.alert
                    ?.text
                    ?.title,
                phone.notices.single().title,
                phone.notices.single().body,
            ),
        )
        phone.unlock()
        assertEquals(
            listOf("Aspirin", "Aspirin", 2),
            listOf(
                phone.ring
                    ?.alert
                    ?.text
                    ?.title,
                phone.notices.single().title,
                phone.heard.size,
            ),
        )
    }

    fun `with the lock on and details shown, a notification keeps its title when its day leaves the plan`() {
        phone.set(reminder("b", track("07:00")), with = lockOn).runUntil("03-01T08:00")
        phone.set(reminder("b", track("07:00", cycles = listOf(cycle(from = "03-02")))), with = lockOn)
        assertEquals("Aspirin", phone.notices.single().title)
    }

    fun `switching the lock on takes the titles out of the tray`() {
        val wake = alarm("a", track("06:30"))
        phone.set(wake, reminder("b", track("07:00")), reminder("gone", once("03-01T07:00"))).runUntil("03-01T08:00")
        val before = phone.notices.map { it.tag }
        phone.set(wake, reminder("b", track("07:00", "title" to "Neutral", "detail" to null)), with = lockOn)
        assertEquals(3, phone.notices.size)
        assertFalse("Aspirin" in "${phone.notices}" || "100 mg" in "${phone.notices}")
        before.zip(phone.notices).drop(1).forEach { (tag, notice) -> assertNotEquals(tag, notice.tag) }
    }
}
