<?xml version="1.0" encoding="utf-8"?>
<LinearLayout xmlns:android="http://schemas.android.com/apk/res/android"
    android:id="@android:id/background"
    style="@style/Tile"
    android:layout_width="match_parent"
    android:layout_height="match_parent">

    <TextView style="@style/TileHeading" android:text="@string/widget_focus" />
    <TextView android:id="@+id/focus" style="@style/TileFocus" android:maxLines="5" android:textSize="15dp" android:autoSizeMaxTextSize="15dp" />

    <LinearLayout style="@style/TileRow">
        <TextView style="@style/TileCaption" android:text="@string/widget_week_accuracy" />
        <TextView android:id="@+id/accuracy" style="@style/TileRowFigure" android:text="@string/widget_no_accuracy" />
    </LinearLayout>
    <LinearLayout style="@style/TileRow">
        <TextView style="@style/TileCaption" android:text="@string/widget_week_throws" />
        <TextView android:id="@+id/week_throws" style="@style/TileRowFigure" android:text="@string/widget_no_count" />
    </LinearLayout>
    <LinearLayout style="@style/TileRow">
        <TextView style="@style/TileCaption" android:text="@string/widget_streak" />
        <TextView android:id="@+id/streak" style="@style/TileRowFigure" android:text="@string/widget_no_count" />
    </LinearLayout>
</LinearLayout>
