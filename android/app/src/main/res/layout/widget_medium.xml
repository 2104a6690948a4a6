<?xml version="1.0" encoding="utf-8"?>
<LinearLayout xmlns:android="http://schemas.android.com/apk/res/android"
    android:id="@android:id/background"
    style="@style/Tile"
    android:layout_width="match_parent"
    android:layout_height="match_parent"
    android:paddingStart="16dp"
    android:paddingEnd="16dp">

    <TextView style="@style/TileHeading" android:text="@string/widget_focus" />
    <TextView android:id="@+id/focus" style="@style/TileFocus" android:maxLines="2" android:textSize="20dp" android:autoSizeMaxTextSize="20dp" />
    <TextView style="@style/TileHeading" android:text="@string/widget_week" />

    <LinearLayout style="@style/TileRow">
        <LinearLayout style="@style/TileColumn">
            <TextView android:id="@+id/accuracy" style="@style/TileColumnFigure" android:text="@string/widget_no_accuracy" />
            <TextView style="@style/TileCaption" android:text="@string/widget_accuracy" />
        </LinearLayout>
        <LinearLayout style="@style/TileColumn">
            <TextView android:id="@+id/week_throws" style="@style/TileColumnFigure" android:text="@string/widget_no_count" />
            <TextView style="@style/TileCaption" android:text="@string/widget_throws" />
        </LinearLayout>
        <LinearLayout style="@style/TileColumn">
            <TextView android:id="@+id/streak" style="@style/TileColumnFigure" android:text="@string/widget_no_count" />
            <TextView style="@style/TileCaption" android:text="@string/widget_streak" />
        </LinearLayout>
    </LinearLayout>
</LinearLayout>
