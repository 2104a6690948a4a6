<resources>
    <string name="app_name">Disc Tracker</string>

    <string name="widget_small">This week, small</string>
    <string name="widget_medium">This week, medium</string>
    <string name="widget_description">Today’s focus, this week’s accuracy and throws, and your day streak.</string>
    <string name="widget_focus">Today’s focus</string>
    <string name="widget_week">This week</string>
    <string name="widget_accuracy">Accuracy</string>
    <string name="widget_throws">Throws</string>
    <string name="widget_week_accuracy">Week accuracy</string>
    <string name="widget_week_throws">Week throws</string>
    <string name="widget_streak">Day streak</string>
    <string name="widget_no_focus">Start a quick session</string>
    <string name="widget_no_accuracy">—</string>
    <string name="widget_no_count">0</string>
</resources>
